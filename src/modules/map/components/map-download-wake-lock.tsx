import { useStore } from 'zustand';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';
import { useServices } from '@/services/services-context';

function WakeLock() {
  useScreenAwake();
  return null;
}

/** Prevents auto-lock, which would suspend the app, for as long as a map downloads. */
export function MapDownloadWakeLock() {
  const isDownloading = useStore(useServices().mapDownloads.progressStore, (download) => download !== null);
  return isDownloading ? <WakeLock /> : null;
}
