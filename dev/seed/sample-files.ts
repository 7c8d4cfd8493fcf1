import type { TicketPage } from '../server/sample-files/ticket-pdf';
import type { FileFixture } from './file-fixture';

async function fetchSampleFile(fileName: string, path: string, init?: RequestInit): Promise<FileFixture> {
  const response = await fetch(`/sample-files/${path}`, init);
  return { fileName, bytes: new Uint8Array(await response.arrayBuffer()) };
}

export function fetchTicketPdf(fileName: string, pages: TicketPage[]): Promise<FileFixture> {
  return fetchSampleFile(fileName, 'ticket.pdf', {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify(pages),
  });
}

export function fetchBagTagPhoto(): Promise<FileFixture> {
  return fetchSampleFile('Bag tag.png', 'bag-tag.png');
}
