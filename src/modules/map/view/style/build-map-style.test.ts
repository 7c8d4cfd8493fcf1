import { createExpression, validateStyleMin } from '@maplibre/maplibre-gl-style-spec';
import reference from '@maplibre/maplibre-gl-style-spec/dist/latest.json';
import { loadLandOutline } from '@/services/land-outline';
import { nodeAssetReader } from '../../../../../test/support/node-asset-reader';
import { buildOverlayData, buildOverlayLayers } from '../overlay';
import { buildMapStyle } from './build-map-style';

const RESOURCE_URLS = {
  tiles: 'https://tiles.example/planet/{z}/{x}/{y}.pbf',
  glyphs: 'https://tiles.example/fonts/{fontstack}/{range}.pbf',
  sprite: 'https://tiles.example/sprite',
  maxZoom: 14,
};

let landOutline;
beforeAll(async () => {
  landOutline = await loadLandOutline(nodeAssetReader);
});

const buildStyle = (options) =>
  buildMapStyle({
    resourceUrls: RESOURCE_URLS,
    landOutline,
    scheme: 'light',
    language: 'en',
    isOffline: false,
    ...options,
  });
const listLabelLayers = (style) => style.layers.filter(({ type }) => type === 'symbol');

test.each([
  ['light', {}],
  ['dark, Russian and offline', { scheme: 'dark', language: 'ru', isOffline: true }],
  ['sprite-less', { resourceUrls: { ...RESOURCE_URLS, sprite: null } }],
  ['outline-only', { resourceUrls: null }],
  ['blank', { resourceUrls: null, landOutline: null }],
])('the %s style is valid together with the overlay', (_name, options) => {
  const style = buildStyle(options);
  const sources = { ...style.sources, overlay: { type: 'geojson', data: buildOverlayData({}) } };
  const layers = [...style.layers, ...buildOverlayLayers(options.scheme ?? 'light')];
  expect(validateStyleMin({ ...style, sources, layers })).toEqual([]);
});

test('MapLibre Native supports every property and expression on both platforms', () => {
  const layers = [...buildStyle({ language: 'ru' }).layers, ...buildOverlayLayers('light')];
  const operators = [...JSON.stringify(layers).matchAll(/\["([^"]+)"/g)]
    .map(([, name]) => [name, reference.expression_name.values[name]])
    .filter(([, definition]) => definition);
  const properties = layers.flatMap((layer) =>
    ['paint', 'layout'].flatMap((group) =>
      Object.keys(layer[group] ?? {}).map((name) => [name, reference[`${group}_${layer.type}`][name]]),
    ),
  );
  // The specification lists the first version with support, or else a link to an issue.
  const unsupportedNames = [...operators, ...properties].flatMap(([name, definition]) => {
    const { android, ios } = definition['sdk-support']['basic functionality'];
    return /^\d/.test(android) && /^\d/.test(ios) ? [] : name;
  });
  expect(operators.length).toBeGreaterThan(0);
  expect(unsupportedNames).toEqual([]);
});

test('labels use only the fonts that offline packs hold', () => {
  const fontStacks = listLabelLayers(buildStyle()).map(({ layout }) => layout['text-font'].join());
  expect(new Set(fontStacks)).toEqual(new Set(['Noto Sans Regular', 'Noto Sans Bold', 'Noto Sans Italic']));
});

test('offline, streets do not share a source with labels, so missing glyphs cannot delay them', () => {
  const style = buildStyle({ isOffline: true });
  const labelSources = new Set(listLabelLayers(style).map(({ source }) => source));
  expect(style.layers.filter(({ type, source }) => type !== 'symbol' && labelSources.has(source))).toEqual(
    [],
  );
  expect(Object.values(buildStyle().sources).filter(({ type }) => type === 'vector')).toHaveLength(1);
});

test.each([
  ['en', { name: 'Wien', 'name:en': 'Vienna', 'name:ru': 'Вена' }, 'Vienna'],
  ['ru', { name: 'Wien', 'name:en': 'Vienna', 'name:ru': 'Вена' }, 'Вена'],
  ['en', { name: 'улица Достык', 'name:latin': 'ulitsa Dostyk' }, 'ulitsa Dostyk'],
  ['ru', { name: 'улица Достык', 'name:latin': 'ulitsa Dostyk' }, 'улица Достык'],
  [
    'ru',
    { name: '1-я Тверская-Ямская улица', 'name:latin': '1-ya Tverskaya-Yamskaya' },
    '1-я Тверская-Ямская улица',
  ],
  ['ru', { name: '浅草', 'name:latin': 'Asakusa' }, 'Asakusa'],
  ['ru', { name: 'Hofgasse' }, 'Hofgasse'],
])('in %s, %j is labelled %s', (language, properties, expectedLabel) => {
  const { layout } = buildStyle({ language }).layers.find(({ id }) => id === 'street-label');
  const expression = createExpression(layout['text-field'], 'text-field').value;
  expect(expression.evaluate({ zoom: 15 }, { properties })).toBe(expectedLabel);
});
