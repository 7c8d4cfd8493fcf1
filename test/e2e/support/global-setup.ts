import { findTile } from '../../../src/lib/map-tiles';

/** The local providers build their indexes on first use, which can outlast the app's request timeouts. */
export default async function warmUpProviders({ projects }) {
  const { x, y } = findTile(71.43, 51.13, 14);
  for (const path of [
    `/tile-server/planet/latest/14/${x}/${y}.pbf`,
    '/geocoder/search?format=jsonv2&q=Astana',
  ]) {
    const response = await fetch(new URL(path, projects[0].use.baseURL), { method: 'HEAD' });
    if (!response.ok) throw new Error(`HEAD ${path} returned status ${response.status}`);
  }
}
