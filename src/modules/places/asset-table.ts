import type { Services } from '@/services/services';

export type TableServices = Pick<Services, 'assets' | 'queryClient'>;

/** Returns a function that builds a table on first use and keeps it. After a failure, the next call builds it again. */
export function defineTableLoader<Table>(
  name: string,
  buildTable: (services: TableServices) => Promise<Table>,
) {
  return (services: TableServices): Promise<Table> =>
    services.queryClient.ensureQueryData({
      queryKey: ['table', name],
      queryFn: () => buildTable(services),
      gcTime: Infinity,
    });
}
