import type { MultiPolygon } from 'geojson';
import type { AssetReader } from './asset-reader';

/**
 * Reads the world's land, with no borders, accurate to about 5 km. Rings are planar: one that crosses the
 * antimeridian continues past ±180.
 */
export async function loadLandOutline(assets: AssetReader): Promise<MultiPolygon> {
  const bytes = await assets.readAsset('land-outline.bin');
  return { type: 'MultiPolygon', coordinates: JSON.parse(new TextDecoder().decode(bytes)) };
}
