// The part of CSS that decides whether text shows, and whether it starts a line, a row or a column.
import { isTag, isText, type Document, type Element } from 'domhandler';
import { getElementsByTagName, textContent } from 'domutils';

/** A `paragraph` is a block with a margin. */
export type Display = 'none' | 'inline' | 'block' | 'paragraph' | 'table' | 'row' | 'cell';
export type DisplayResolver = (element: Element) => Display;

const indexNames = (namesByDisplay: Partial<Record<Display, string>>) =>
  new Map(
    Object.entries(namesByDisplay).flatMap(([display, names]) =>
      names.split(' ').map((name) => [name, display as Display] as const),
    ),
  );

const TAG_DISPLAYS = indexNames({
  // Struck-out text is a value that no longer holds, such as the time before a schedule change.
  none: 'title script style template svg iframe object select textarea del s strike',
  block:
    'html body div center section article header footer main nav aside address form fieldset legend figure ' +
    'figcaption details summary caption thead tbody tfoot li dt dd',
  paragraph: 'p h1 h2 h3 h4 h5 h6 ul ol dl blockquote pre hr',
  table: 'table',
  row: 'tr',
  cell: 'td th',
});
const CSS_DISPLAYS = indexNames({
  block: 'block grid list-item',
  table: 'table inline-table',
  row: 'table-row flex',
  cell: 'table-cell',
});
const INVISIBLE_STYLE_PATTERN =
  /(?:^|;)\s*(?:display\s*:\s*none|visibility\s*:\s*hidden|opacity\s*:\s*0(?![.\d])|text-decoration[\w-]*\s*:\s*line-through)/i;
const COLLAPSED_STYLE_PATTERN = /(?:^|[;\s]|max-)height\s*:\s*0(?![.\d])/i;
const WIDE_SCREEN_QUERY_PATTERN =
  /^\s*@media(?: only)?(?: screen| all)?(?: and)? ?(?:\(min-width ?: ?[1-7]\d\dpx\))?\s*$/i;

/** Returns the `.class` and `#id` selectors that hide an element on a wide screen. */
function listHidingSelectors(styleSheet: string): string[] {
  const selectors: string[] = [];
  const preludes: string[] = [];
  const rules = styleSheet.replace(/\/\*[^]*?(?:\*\/|$)/g, '');
  for (const [, text = '', brace] of rules.matchAll(/([^{}]*)([{}]|$)/g)) {
    if (brace === '{') preludes.push(text);
    else {
      const prelude = preludes.pop();
      const isApplied =
        preludes.length <= 1 && preludes.every((query) => WIDE_SCREEN_QUERY_PATTERN.test(query));
      if (prelude && isApplied && /display\s*:\s*none/i.test(text)) selectors.push(prelude);
    }
  }
  return selectors.flatMap((list) => list.split(',')).map((selector) => selector.trim());
}

/** Whether the children of `element` are columns: inline or floating blocks that each take a part of its width. */
export function hasColumnChildren({ children }: Element): boolean {
  const isColumn = ({ name, attribs: { style = '', align = '', width = '' } }: Element) =>
    (/inline-block|float\s*:\s*(?:left|right)/i.test(style) ||
      (name === 'table' && /left|right/i.test(align))) &&
    /(?:^|;)\s*width\s*:\s*\d\d?(?:\.\d+)?%/i.test(`${style};width:${width}`);
  const content = children.filter((child) => isTag(child) || (isText(child) && child.data.trim()));
  return content.length > 1 && content.every((child) => isTag(child) && isColumn(child));
}

export function createDisplayResolver(root: Document): DisplayResolver {
  const hidingSelectors = new Set(
    getElementsByTagName('style', root).flatMap((style) => listHidingSelectors(textContent(style))),
  );

  function isHiddenByRule({ name, attribs }: Element): boolean {
    if (hidingSelectors.size === 0) return false;
    const classSelectors = attribs.class?.split(/\s+/).map((className) => `.${className}`) ?? [];
    return [...classSelectors, `#${attribs.id}`].some(
      (selector) => hidingSelectors.has(selector) || hidingSelectors.has(name + selector),
    );
  }

  return (element) => {
    const { style = '', hidden } = element.attribs;
    const tagDisplay = TAG_DISPLAYS.get(element.name) ?? 'inline';
    const cssDisplay = /(?:^|;)\s*display\s*:\s*([\w-]+)/i.exec(style)?.[1]?.toLowerCase();
    const isHidden =
      INVISIBLE_STYLE_PATTERN.test(style) ||
      (COLLAPSED_STYLE_PATTERN.test(style) && /overflow\s*:\s*hidden/i.test(style)) ||
      (!cssDisplay && (hidden !== undefined || isHiddenByRule(element)));
    if (isHidden) return 'none';
    if (tagDisplay !== 'inline' && tagDisplay !== 'block') return tagDisplay;
    if (cssDisplay === 'flex' && /flex-(?:direction|flow)\s*:\s*column/i.test(style)) return 'block';
    return CSS_DISPLAYS.get(cssDisplay ?? '') ?? tagDisplay;
  };
}
