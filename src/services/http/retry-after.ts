/** `Retry-After` holds either seconds or a date. Returns 0 when the header is missing or invalid. */
export function parseRetryAfterMs(response: Response): number {
  const value = response.headers.get('Retry-After') ?? '';
  return (/^\d+$/.test(value) ? Number(value) * 1000 : Date.parse(value) - Date.now()) || 0;
}
