import type { Bounds, Coordinates } from './geo';

export interface LocalizedName {
  en: string;
  ru: string;
}

/** A city or town of the offline table. Its coordinates are its centre, and never a place's pin. */
export interface City extends Coordinates {
  /** Its row in the table. */
  id: number;
  name: LocalizedName;
  /** ISO 3166-1 alpha-2. */
  countryCode: string;
  timeZone: string;
  population: number;
}

/** A country, or a state or province of one. */
export interface Region {
  countryCode: string;
  /** Encloses most of its towns. */
  bounds: Bounds;
  /** Null when it has no predominant zone. */
  timeZone: string | null;
}

/** Estimates how far the built-up area reaches from the centre: 2 km for a village, 8 km for a million people. */
export function estimateCityRadiusMeters({ population }: Pick<City, 'population'>): number {
  return Math.max(2_000, Math.min(8 * Math.sqrt(population), 25_000));
}
