import { dependencies } from '../../../package.json';
import { nodeAssetReader } from '../../../test/support/node-asset-reader';
import { loadLibraryLicenses } from './credits';

test('every dependency has a licence text; `npm run generate:licenses` adds new ones', async () => {
  const creditedNames = (await loadLibraryLicenses(nodeAssetReader))
    .filter(({ text }) => text.length > 100)
    .map(({ name }) => name);
  expect(Object.keys(dependencies).filter((name) => !creditedNames.includes(name))).toEqual([]);
});
