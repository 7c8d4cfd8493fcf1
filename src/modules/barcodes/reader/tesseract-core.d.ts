// The part of Tesseract's C++ interface that the reader uses. The package has no types.
declare module 'tesseract.js-core/tesseract-core-simd-lstm' {
  export interface TessBaseAPI {
    /** Returns 0 on success. */
    Init(dataPath: string, languages: string): number;
    SetVariable(name: string, value: string): boolean;
    /** Reads the image at `/input`. Returns 0 on success. */
    SetImageFile(): number;
    GetTSVText(pageIndex: number): string;
    Clear(): void;
  }

  export default function createTesseractCore(options: {
    instantiateWasm(
      imports: WebAssembly.Imports,
      onInstantiated: (instance: WebAssembly.Instance) => void,
    ): void;
    TesseractProgress(percent: number): void;
  }): Promise<{
    FS: { writeFile(path: string, bytes: Uint8Array): void };
    TessBaseAPI: new () => TessBaseAPI;
  }>;
}
