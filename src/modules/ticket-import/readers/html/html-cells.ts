import { Element, isTag, isText, type ChildNode, type Document } from 'domhandler';
import { groupBy, sortBy } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { delay } from 'es-toolkit/promise';
import { normalizeInput } from '@/lib/normalize-input';
import type { TextCell } from '../../text/layout/text-document';
import { createDisplayResolver, hasColumnChildren } from './element-display';
import { buildTableGrid, computeColumnOffsets } from './table-grid';

// In CSS pixels. E-mails are designed for this width.
const PAGE_WIDTH = 640;
const LINE_HEIGHT = 16;
const CHARACTER_WIDTH = 8;
const MIN_HEADING_FONT_SIZE = 20;
/** The layout yields to the event loop after this many nodes. */
const SLICE_NODE_COUNT = 300;

/** A column of lines: the page, or one table cell. */
interface Flow extends InheritedStyle {
  left: number;
  width: number;
  startTop: number;
  /** The line index at which `text` goes. */
  top: number;
  text: string;
  isAfterMargin?: boolean;
}

interface InheritedStyle {
  isHeading?: boolean;
  isPreformatted?: boolean;
}

const createFlow = (left: number, width: number, top: number): Flow => ({
  left,
  width,
  top,
  startTop: top,
  text: '',
});

/** In fixed-width text, a tab or a run of spaces separates columns. */
function splitColumns(line: string, { left, width, isPreformatted }: Flow) {
  if (!isPreformatted) return [{ text: line.replace(/ +/g, ' ').trim(), left, width }];
  return Array.from(line.matchAll(/\S+(?: \S+)*/g), ({ 0: text, index }) => ({
    text,
    left: left + index * CHARACTER_WIDTH,
    width: text.length * CHARACTER_WIDTH,
  }));
}

/** Returns the visible text of `root` as the cells of a `grid` page. */
export async function listHtmlCells(root: Document): Promise<TextCell[]> {
  const cells: TextCell[] = [];
  let nodeCount = 0;
  const getDisplay = memoize(createDisplayResolver(root));
  const containsText: (node: ChildNode) => boolean = memoize((node: ChildNode) =>
    isText(node)
      ? /\S/.test(node.data)
      : isTag(node) && getDisplay(node) !== 'none' && node.children.some((child) => containsText(child)),
  );

  /** Returns whether the line had text. */
  function endLine(flow: Flow): boolean {
    if (!flow.text) return false;
    const line = /\S/.test(flow.text) ? normalizeInput(flow.text) : '';
    const { isHeading } = flow;
    flow.text = '';
    flow.isHeading = false;
    if (!line.trim()) return false;
    const top = flow.top + (flow.isAfterMargin && flow.top > flow.startTop ? 1 : 0);
    for (const { text, left, width } of splitColumns(line, flow)) {
      const box = { left: left / LINE_HEIGHT, top, width: width / LINE_HEIGHT, height: 1 };
      cells.push({ text, ...box, ...(isHeading && { isHeading }) });
    }
    flow.top = top + 1;
    flow.isAfterMargin = false;
    return true;
  }

  function breakLine(flow: Flow) {
    if (!endLine(flow)) flow.isAfterMargin = true;
  }

  function* layOutTable(table: Element, flow: Flow, style: InheritedStyle): Generator<void> {
    const grid = buildTableGrid(table, getDisplay);
    const offsets = computeColumnOffsets(grid.flat(), flow.width, containsText);
    if (flow.isAfterMargin && flow.top > flow.startTop) flow.top += 1;
    flow.isAfterMargin = false;
    const rowBottoms: number[] = [];
    for (const [rowIndex, row] of grid.entries()) {
      for (const { element, columnIndex, columnSpan, rowSpan } of row) {
        const [start = 0, end = 0] = [offsets[columnIndex], offsets[columnIndex + columnSpan]];
        const cellFlow = createFlow(flow.left + start, end - start, flow.top);
        yield* layOutNode(element, cellFlow, style);
        endLine(cellFlow);
        const lastRowIndex = Math.min(rowIndex + rowSpan, grid.length) - 1;
        rowBottoms[lastRowIndex] = Math.max(rowBottoms[lastRowIndex] ?? 0, cellFlow.top);
      }
      flow.top = Math.max(flow.top, rowBottoms[rowIndex] ?? 0);
    }
  }

  function* layOutElement(element: Element, flow: Flow, inherited: InheritedStyle): Generator<void> {
    const display = getDisplay(element);
    if (display === 'none') return;
    const { name, attribs, children } = element;
    const fontSize = /font-size\s*:\s*(\d+)px/i.exec(attribs.style ?? '')?.[1];
    const style = {
      isHeading:
        /^h[1-3]$/.test(name) || (fontSize ? Number(fontSize) >= MIN_HEADING_FONT_SIZE : inherited.isHeading),
      isPreformatted:
        inherited.isPreformatted || name === 'pre' || /white-space\s*:\s*pre/i.test(attribs.style ?? ''),
    };
    function markBoundary() {
      if (display !== 'inline') endLine(flow);
      else if (/inline-block|padding|margin|float/i.test(attribs.style ?? '')) flow.text += ' ';
      if (display === 'paragraph' || display === 'table') flow.isAfterMargin = true;
    }
    markBoundary();
    if (display === 'table' || display === 'row') {
      if (containsText(element)) yield* layOutTable(element, flow, style);
    } else if (hasColumnChildren(element))
      yield* layOutTable(new Element('div', { style: 'display:flex' }, children), flow, style);
    else for (const child of children) yield* layOutNode(child, flow, style);
    markBoundary();
  }

  function* layOutNode(node: ChildNode, flow: Flow, style: InheritedStyle): Generator<void> {
    nodeCount += 1;
    if (nodeCount % SLICE_NODE_COUNT === 0) yield;
    if (isTag(node)) return node.name === 'br' ? breakLine(flow) : yield* layOutElement(node, flow, style);
    if (!isText(node)) return;
    for (const [index, text] of (style.isPreformatted ? node.data.split('\n') : [node.data]).entries()) {
      if (index > 0) breakLine(flow);
      flow.text += style.isPreformatted ? text : text.replace(/\s+/g, ' ');
      flow.isHeading ||= style.isHeading;
      flow.isPreformatted = style.isPreformatted;
    }
  }

  const pageFlow = createFlow(0, PAGE_WIDTH, 0);
  for (const child of root.children) {
    const slices = layOutNode(child, pageFlow, {});
    while (!slices.next().done) await delay(0);
  }
  endLine(pageFlow);
  return cells;
}

/** Returns `cells` as readable text: a tab between columns, and an empty line between paragraphs. */
export function printHtmlCells(cells: TextCell[]): string {
  const rowsByTop = groupBy(cells, ({ top }) => top);
  return Object.entries(rowsByTop)
    .map(([top, row], index) => {
      const line = sortBy(row, ['left']).map(({ text }) => text);
      return (index > 0 && !rowsByTop[Number(top) - 1] ? '\n' : '') + line.join('\t');
    })
    .join('\n');
}
