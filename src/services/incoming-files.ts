import type { ExternalFile } from './file-picker';

export interface SharedText {
  text: string;
}

/** A file's `uri` stays readable until the returned promise settles. */
export type IncomingFileListener = (content: ExternalFile[] | SharedText) => Promise<void>;

/** Files and text that other apps open in, or send to, this one. */
export interface IncomingFiles {
  /** The first subscriber also receives the content that launched the app. */
  subscribe(listener: IncomingFileListener): () => void;
}

export function isFileUrl(url: string): boolean {
  return /^(content|file):\/\//i.test(url);
}

/** expo-sharing opens this URL when the user picks the app in the system share sheet. */
export function isShareSheetUrl(url: string): boolean {
  return /^[\w.+-]+:\/\/expo-sharing\b/.test(url);
}
