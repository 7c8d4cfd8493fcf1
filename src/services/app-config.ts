import { version } from '../../package.json';

/** What the map provider allows for each download that a user starts. */
export interface MapDownloadLimits {
  maxTileCount: number;
  maxBytes: number;
}

export interface AppConfig {
  appVersion: string;
  /** Identifies the app to the map and search providers, as their usage policies require. */
  userAgent: string;
  mapStyleUrl: string;
  mapDownloadLimits: MapDownloadLimits;
  /** Used until the user sets another server in Settings. */
  defaultSearchServerUrl: string;
  /** A Sentry-format DSN. With none, no crash report is sent. */
  crashReportDsn: string | null;
}

const OPENFREEMAP_ORIGIN = 'https://tiles.openfreemap.org';
export const OPENFREEMAP_STYLE_URL = `${OPENFREEMAP_ORIGIN}/styles/liberty`;
export const PUBLIC_NOMINATIM_URL = 'https://nominatim.openstreetmap.org';

/**
 * OpenFreeMap's are those of https://openfreemap.org/tos/, dated 19 December 2026. They need no limit on parallel
 * requests: they allow MapLibre Native's offline download at its default settings, which the phone uses.
 */
export function getMapDownloadLimits(styleUrl: string): MapDownloadLimits {
  return styleUrl.startsWith(`${OPENFREEMAP_ORIGIN}/`)
    ? { maxTileCount: 3_000, maxBytes: 50_000_000 }
    : { maxTileCount: 60_000, maxBytes: Infinity };
}

const mapStyleUrl = process.env.EXPO_PUBLIC_MAP_STYLE_URL || OPENFREEMAP_STYLE_URL;

/** Expo inlines the EXPO_PUBLIC_ variables at build time. */
export const BUILD_CONFIG: AppConfig = {
  appVersion: version,
  userAgent: `Holdall/${version} (${process.env.EXPO_PUBLIC_CONTACT || 'offline trip organiser'})`,
  mapStyleUrl,
  mapDownloadLimits: getMapDownloadLimits(mapStyleUrl),
  defaultSearchServerUrl: process.env.EXPO_PUBLIC_SEARCH_SERVER_URL || PUBLIC_NOMINATIM_URL,
  crashReportDsn: process.env.EXPO_PUBLIC_CRASH_REPORT_DSN || null,
};

/** What an HTTP client of a provider is constructed from. */
export interface HttpClientOptions {
  config: AppConfig;
  fetch: (url: string, init?: RequestInit) => Promise<Response>;
}
