import type { AssetReader } from '@/services/asset-reader';

/** The data and services that the app is built on. Each `key` names a description under `settings.credits`. */
export const CREDIT_SECTIONS = [
  {
    key: 'map',
    credits: [
      {
        name: '© OpenStreetMap contributors',
        key: 'openStreetMap',
        url: 'https://www.openstreetmap.org/copyright',
      },
      { name: 'OpenFreeMap', key: 'openFreeMap', url: 'https://openfreemap.org' },
      { name: '© OpenMapTiles', key: 'openMapTiles', url: 'https://openmaptiles.org' },
      { name: 'Natural Earth', key: 'landOutline', url: 'https://www.naturalearthdata.com' },
      { name: 'MapLibre', key: 'mapLibre', url: 'https://maplibre.org' },
      { name: 'Nominatim', key: 'nominatim', url: 'https://nominatim.org' },
    ],
  },
  {
    key: 'data',
    credits: [
      { name: 'GeoNames', key: 'cities', url: 'https://www.geonames.org' },
      { name: 'OpenTravelData', key: 'airports', url: 'https://github.com/opentraveldata/opentraveldata' },
      { name: 'IANA Time Zone Database', key: 'timeZoneRules', url: 'https://www.iana.org/time-zones' },
      {
        name: 'Timezone Boundary Builder',
        key: 'timeZoneBoundaries',
        url: 'https://github.com/evansiroky/timezone-boundary-builder',
      },
      { name: 'Unicode CLDR', key: 'localeData', url: 'https://www.unicode.org/license.txt' },
      { name: 'Tesseract', key: 'recognition', url: 'https://github.com/tesseract-ocr' },
      { name: 'Manrope', key: 'font', url: 'https://fonts.google.com/specimen/Manrope' },
      { name: 'JetBrains Mono', key: 'font', url: 'https://www.jetbrains.com/lp/mono' },
    ],
  },
] as const;

export interface LibraryLicense {
  name: string;
  /** An SPDX expression. */
  license: string;
  text: string;
}

interface LicenseTable {
  libraries: { name: string; license: string; copyright: string; termsIndex: number }[];
  terms: string[];
}

/** Loads the table that `npm run generate:licenses` writes. */
export async function loadLibraryLicenses(assets: AssetReader): Promise<LibraryLicense[]> {
  const bytes = await assets.readAsset('licenses.bin');
  const { libraries, terms }: LicenseTable = JSON.parse(new TextDecoder().decode(bytes));
  return libraries.map(({ name, license, copyright, termsIndex }) => ({
    name,
    license,
    text: `${copyright}\n\n${terms[termsIndex]}`.trim(),
  }));
}
