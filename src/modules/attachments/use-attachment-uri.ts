import { useQuery } from '@tanstack/react-query';
import type { FileStore } from '@/services/file-store';
import { useServices } from '@/services/services-context';

async function findStoredUri(fileStore: FileStore, localPath: string): Promise<string | null> {
  return (await fileStore.getSizeBytes(localPath)) === null ? null : fileStore.getUri(localPath);
}

/** Returns the stored file's URI: undefined while it is looked up, and null when the file is missing. */
export function useAttachmentUri(localPath: string): string | null | undefined {
  const { fileStore } = useServices();
  const { data, isError, isFetchedAfterMount } = useQuery({
    queryKey: ['attachmentUri', localPath],
    queryFn: () => findStoredUri(fileStore, localPath),
  });
  // The file may have gone since another view looked it up.
  if (!isFetchedAfterMount) return undefined;
  return isError ? null : data;
}
