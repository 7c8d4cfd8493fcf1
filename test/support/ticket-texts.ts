export const FLIGHT_TEXT =
  'Booking reference: X7K2QP\nFlight: KC 922\nFrom: Frankfurt (FRA)\nTo: Astana (NQZ)\nDate: 10 June 2027\nDeparture: 07:55';

/** Each part is `[contentType, content, ...otherHeaderLines]`. */
export function createEmail(headerLines, ...parts) {
  const partLines = parts.flatMap(([type, content, ...lines]) => [
    '--part',
    `Content-Type: ${type}`,
    'Content-Transfer-Encoding: base64',
    ...lines,
    '',
    Buffer.from(content).toString('base64').replace(/.{76}/g, '$&\r\n'),
  ]);
  const mimeLines = ['MIME-Version: 1.0', 'Content-Type: multipart/mixed; boundary="part"'];
  return [...headerLines, ...mimeLines, '', ...partLines, '--part--', ''].join('\r\n');
}
