export class ZipError extends Error {
  override name = 'ZipError';

  constructor(
    readonly reason: 'damaged' | 'encrypted' | 'overLimit',
    message: string,
    readonly entryName?: string,
  ) {
    super(message);
  }
}
