import { DomHandler, type Document } from 'domhandler';
import { delay } from 'es-toolkit/promise';
import { Parser } from 'htmlparser2';

/** Parses within a frame or two without a JIT. */
const CHUNK_LENGTH = 16_384;
/** As in browsers. It bounds the recursion of every later step. */
const MAX_ELEMENT_DEPTH = 512;

class DepthLimitedHandler extends DomHandler {
  override onopentag(name: string, attributes: Record<string, string>): void {
    if (this.tagStack.length > MAX_ELEMENT_DEPTH) super.onclosetag();
    super.onopentag(name, attributes);
  }

  override onclosetag(): void {
    if (this.tagStack.length > 1) super.onclosetag();
  }
}

/** Returns an inert tree: nothing is fetched and no script runs. Elements that nest too deeply become siblings. */
export async function parseHtml(html: string): Promise<Document> {
  const handler = new DepthLimitedHandler();
  const parser = new Parser(handler);
  for (let offset = 0; offset < html.length; offset += CHUNK_LENGTH) {
    if (offset > 0) await delay(0);
    parser.write(html.slice(offset, offset + CHUNK_LENGTH));
  }
  parser.end();
  return handler.root;
}
