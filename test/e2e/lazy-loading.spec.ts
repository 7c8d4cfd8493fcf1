import { readFileSync, readdirSync } from 'node:fs';
import path from 'node:path';
import { expect, test } from './support/fixtures';

const SCRIPT_DIRECTORY = path.resolve(__dirname, '../../dev/dist/_expo/static/js/web');

/** A string from each piece of code or data that has a script of its own. */
const SPLIT_MARKERS = {
  barcodeDecoder: 'zxing_reader.wasm',
  barcodeEncoder: 'bwipp',
  pdfParser: 'Invalid PDF structure',
};
/** These share a script with launch code, as everything does on a phone, so only their evaluation is deferred. */
const SHARED_MARKERS = {
  zipReader: 'End of central directory not found',
  zipWriter: 'File already exists',
  emailParser: 'Can not reuse parser',
  calendarParser: 'invalid ical body',
  htmlParser: '.write() after done',
  xmlParser: 'source is not a string',
  graphBuilder: 'Tile graph has',
  tileDecoder: 'unknown feature value',
  placeIndex: 'train_station_entrance',
  qrEncoder: 'The chosen QR Code version cannot contain',
};
/** These are data assets, which no script holds. */
const ASSET_MARKERS = { airports: 'London Heathrow Airport', licenses: 'Permission is hereby granted' };
const MARKERS = { ...SPLIT_MARKERS, ...SHARED_MARKERS };

function findMarkers(markers, sources) {
  return Object.keys(markers).filter((name) => sources.some((source) => source.includes(markers[name])));
}

/** Each module is a function, so the functions that ran, apart from whole scripts, hold all evaluated modules. */
function listEvaluatedSources({ source, functions }) {
  return functions
    .map(({ ranges: [range] }) => range)
    .filter(({ count, startOffset }) => count > 0 && startOffset > 0)
    .map(({ startOffset, endOffset }) => source.slice(startOffset, endOffset));
}

test('launch and opening a trip load no airport, barcode, zip, PDF, ticket, map or licence code', async ({
  app,
  page,
}) => {
  const exportedSources = readdirSync(SCRIPT_DIRECTORY)
    .filter((fileName) => fileName.endsWith('.js'))
    .map((fileName) => readFileSync(path.join(SCRIPT_DIRECTORY, fileName), 'utf8'));
  expect(findMarkers(MARKERS, exportedSources)).toEqual(Object.keys(MARKERS));
  expect(findMarkers(ASSET_MARKERS, exportedSources)).toEqual([]);

  const requestedUrls = [];
  page.on('request', (request) => requestedUrls.push(request.url()));
  await page.coverage.startJSCoverage();
  await app.launch();
  const trip = await app.insertGeneratedTrip({ bookingCount: 20, startDate: '2027-06-10' });
  await app.getText(trip.name).click();
  await app.expectText('Day 1 · Thu 10 June');
  const scripts = await page.coverage.stopJSCoverage();

  expect(scripts.map(({ url }) => url).filter((url) => /pdfjs|maplibre/.test(url))).toEqual([]);
  expect(requestedUrls.filter((url) => /airports|licenses/.test(url))).toEqual([]);
  const requestedSources = scripts.map(({ source }) => source);
  expect(findMarkers(SPLIT_MARKERS, requestedSources)).toEqual([]);
  const evaluatedSources = scripts.flatMap(listEvaluatedSources);
  expect(findMarkers({ ...MARKERS, plan: 'plan-list' }, evaluatedSources)).toEqual(['plan']);
});
