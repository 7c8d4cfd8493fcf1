export interface PdfPreview {
  /** `damaged`: the file is truncated, cannot be opened or lacks a page. `locked`: it needs a password. */
  condition: 'intact' | 'damaged' | 'locked';
  /** A JPEG of page 1. Only an intact file has one: that of a locked file would show what its password protects. */
  imageBase64: string | null;
}
