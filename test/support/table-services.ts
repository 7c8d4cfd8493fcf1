import { QueryClient } from '@tanstack/react-query';
import { nodeAssetReader } from './node-asset-reader';

/** Loads the bundled tables from the repository, once for each process or test file. */
export const tableServices = { assets: nodeAssetReader, queryClient: new QueryClient() };
