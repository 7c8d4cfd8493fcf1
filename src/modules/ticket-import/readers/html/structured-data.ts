// schema.org data in a page, as JSON-LD or as microdata.
import { isTag, type Document, type Element, type ParentNode } from 'domhandler';
import { findAll, textContent } from 'domutils';
import { parseJsonLd } from '../schema-org/read-reservations';

const VALUE_ATTRIBUTES = ['content', 'datetime', 'value'];

function readPropertyValue(element: Element): unknown {
  const { name, attribs } = element;
  if ('itemscope' in attribs) return readItem(element);
  const attributeName = name === 'link' ? 'href' : VALUE_ATTRIBUTES.find((candidate) => candidate in attribs);
  return attributeName ? attribs[attributeName] : textContent(element);
}

/** The properties of a nested item are its own. */
function listPropertyElements(parent: ParentNode): Element[] {
  return parent.children
    .filter(isTag)
    .flatMap((child) => [
      ...(child.attribs.itemprop ? [child] : []),
      ...('itemscope' in child.attribs ? [] : listPropertyElements(child)),
    ]);
}

/** Converts a microdata item to the shape of JSON-LD. */
function readItem(item: Element): Record<string, unknown> {
  const valuesByName = new Map<string, unknown[]>([['@type', [item.attribs.itemtype]]]);
  for (const element of listPropertyElements(item)) {
    const value = readPropertyValue(element);
    for (const name of element.attribs.itemprop?.split(/\s+/) ?? []) {
      if (!valuesByName.has(name)) valuesByName.set(name, []);
      valuesByName.get(name)?.push(value);
    }
  }
  return Object.fromEntries(valuesByName);
}

/** Returns the page's top-level JSON-LD values and microdata items. */
export function listStructuredData(root: Document): unknown[] {
  const isJsonLd = ({ name, attribs }: Element) => name === 'script' && /ld\+json/i.test(attribs.type ?? '');
  const isTopLevelItem = ({ attribs }: Element) => 'itemscope' in attribs && !attribs.itemprop;
  return [
    ...findAll(isJsonLd, root).map((script) => parseJsonLd(textContent(script))),
    ...findAll(isTopLevelItem, root).map(readItem),
  ];
}
