import { isTag, isText, type ChildNode, type Document, type Element } from 'domhandler';
import { groupBy, sortBy } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import type { TextCell } from '../../text/text-document';
import { createDisplayResolver } from './element-display';
import { buildTableGrid, computeColumnOffsets } from './table-grid';

// In CSS pixels. E-mails are designed for this width.
const PAGE_WIDTH = 640;
const LINE_HEIGHT = 16;

/** A column of lines: the page, or one table cell. */
interface Flow {
  left: number;
  width: number;
  startTop: number;
  /** The line index at which `text` goes. */
  top: number;
  text: string;
  isHeading?: boolean;
  isAfterMargin?: boolean;
}

interface InheritedStyle {
  isHeading?: boolean;
  keepsLineBreaks?: boolean;
}

/** Soft hyphens, joiners and direction marks. E-mails put them inside dates and codes to prevent automatic links. */
const INVISIBLE_CHARACTER_PATTERN = /[\u00ad\u200b-\u200f\u202a-\u202e\u2060\ufeff]|\u034f/g;

const createFlow = (left: number, width: number, top: number): Flow => ({
  left,
  width,
  top,
  startTop: top,
  text: '',
});

/** Returns the visible text of `root` as the cells of a `grid` page. */
export function listHtmlCells(root: Document): TextCell[] {
  const cells: TextCell[] = [];
  const getDisplay = memoize(createDisplayResolver(root));
  const containsText: (node: ChildNode) => boolean = memoize((node: ChildNode) =>
    isText(node)
      ? /\S/.test(node.data)
      : isTag(node) && getDisplay(node) !== 'none' && node.children.some((child) => containsText(child)),
  );

  /** Returns whether the line had text. */
  function endLine(flow: Flow): boolean {
    if (!flow.text) return false;
    const text = flow.text.replace(INVISIBLE_CHARACTER_PATTERN, '').replace(/\s+/g, ' ').trim();
    const { left, width, isHeading } = flow;
    flow.text = '';
    flow.isHeading = false;
    if (!text) return false;
    const top = flow.top + (flow.isAfterMargin && flow.top > flow.startTop ? 1 : 0);
    const box = { left: left / LINE_HEIGHT, top, width: width / LINE_HEIGHT, height: 1 };
    cells.push({ text, ...box, ...(isHeading && { isHeading }) });
    flow.top = top + 1;
    flow.isAfterMargin = false;
    return true;
  }

  function breakLine(flow: Flow) {
    if (!endLine(flow)) flow.isAfterMargin = true;
  }

  function layOutTable(table: Element, flow: Flow, style: InheritedStyle) {
    const grid = buildTableGrid(table, getDisplay);
    const offsets = computeColumnOffsets(grid.flat(), flow.width, containsText);
    if (flow.isAfterMargin && flow.top > flow.startTop) flow.top += 1;
    flow.isAfterMargin = false;
    const rowBottoms: number[] = [];
    for (const [rowIndex, row] of grid.entries()) {
      for (const { element, columnIndex, columnSpan, rowSpan } of row) {
        const [start = 0, end = 0] = [offsets[columnIndex], offsets[columnIndex + columnSpan]];
        const cellFlow = createFlow(flow.left + start, end - start, flow.top);
        layOutNode(element, cellFlow, style);
        endLine(cellFlow);
        const lastRowIndex = Math.min(rowIndex + rowSpan, grid.length) - 1;
        rowBottoms[lastRowIndex] = Math.max(rowBottoms[lastRowIndex] ?? 0, cellFlow.top);
      }
      flow.top = Math.max(flow.top, rowBottoms[rowIndex] ?? 0);
    }
  }

  function layOutElement(element: Element, flow: Flow, inherited: InheritedStyle) {
    const display = getDisplay(element);
    if (display === 'none') return;
    const { name, attribs, children } = element;
    const style = {
      isHeading: inherited.isHeading || /^h[1-3]$/.test(name),
      keepsLineBreaks:
        inherited.keepsLineBreaks || name === 'pre' || /white-space\s*:\s*pre/i.test(attribs.style ?? ''),
    };
    function markBoundary() {
      if (display !== 'inline') endLine(flow);
      else if (/inline-block|padding|margin|float/i.test(attribs.style ?? '')) flow.text += ' ';
      if (display === 'paragraph' || display === 'table') flow.isAfterMargin = true;
    }
    markBoundary();
    if (display !== 'table' && display !== 'row')
      for (const child of children) layOutNode(child, flow, style);
    else if (containsText(element)) layOutTable(element, flow, style);
    markBoundary();
  }

  function layOutNode(node: ChildNode, flow: Flow, style: InheritedStyle) {
    if (isTag(node)) return node.name === 'br' ? breakLine(flow) : layOutElement(node, flow, style);
    if (!isText(node)) return;
    for (const [index, text] of (style.keepsLineBreaks ? node.data.split('\n') : [node.data]).entries()) {
      if (index > 0) breakLine(flow);
      flow.text += text;
      flow.isHeading ||= style.isHeading;
    }
  }

  const pageFlow = createFlow(0, PAGE_WIDTH, 0);
  for (const child of root.children) layOutNode(child, pageFlow, {});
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
