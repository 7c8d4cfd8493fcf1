export class ZipError extends Error {
  override name = 'ZipError';

  constructor(
    readonly reason: 'damaged' | 'encrypted' | 'overLimit',
    message: string,
  ) {
    super(message);
  }
}
