import { router } from 'expo-router';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { pickPlace } from '@/modules/places/pickers';
import { hasCoordinates } from '@/modules/places/place';
import type { Trip } from '@/modules/trips/trip';
import { updateTrip } from '@/modules/trips/trip-repository';
import { useServices } from '@/services/services-context';
import type { AreaLimits } from './download-budget';
import { listMapAnchors } from './map-anchors';
import { PACK_MAX_ZOOM } from './map-pack';
import { selectMapPack } from './map-pack-repository';
import type { AreaSelection } from './map-pack-writes';
import { planMapDownload } from './plan-map-download';
import { useMapResourceUrls } from './use-map-resource-urls';

export function useAreaLimits(): AreaLimits {
  const { maxTileCount } = useServices().config.mapDownloadLimits;
  const sourceMaxZoom = useMapResourceUrls()?.maxZoom ?? PACK_MAX_ZOOM;
  return useMemo(() => ({ maxTileCount, sourceMaxZoom }), [maxTileCount, sourceMaxZoom]);
}

export function useAreaDownload(tripId: string) {
  const { t } = useTranslation();
  const { runAction } = useFeedback();
  const controller = useServices().mapDownloads;

  /** Resolves to whether a download can start, and tells the user when it cannot. */
  async function checkPreconditions(): Promise<boolean> {
    const refusal = await controller.findRefusal();
    if (refusal === 'noWifi') showToast(t('mapDownload.connectToWifi'));
    if (refusal === 'lowStorage') {
      await showAlert({ title: t('mapDownload.failure.lowStorage'), message: t('mapDownload.freeSpace') });
    }
    return refusal === null;
  }

  function startDownload(selection: AreaSelection): void {
    void runAction(() => controller.runDownload(tripId, selection), t('mapDownload.saveFailed'));
  }

  return { checkPreconditions, startDownload };
}

/** Returns the action of every download button: it starts, resumes or updates the trip's map, or asks what it needs. */
export function useStartMapDownload(trip: Trip, bookings: Booking[]): () => Promise<void> {
  const { t } = useTranslation();
  const { clock, database } = useServices();
  const { runAction } = useFeedback();
  const { checkPreconditions, startDownload } = useAreaDownload(trip.id);
  const limits = useAreaLimits();

  async function pickTripCenter(): Promise<Trip | null> {
    const title = t('mapDownload.chooseCenter');
    const picked = await pickPlace({
      title,
      current: null,
      initialQuery: trip.destination,
      near: null,
      requiresCoordinates: true,
    });
    if (!hasCoordinates(picked?.place)) return null;
    const center = {
      centerLat: picked.place.lat,
      centerLon: picked.place.lon,
      centerName: picked.place.name,
    };
    await database.write((transaction) => updateTrip(transaction, trip.id, center, clock.getNow()));
    return { ...trip, ...center };
  }

  async function executePlan(currentTrip: Trip | null): Promise<void> {
    if (!currentTrip || !(await checkPreconditions())) return;
    const pack = await database.read((orm) => selectMapPack(orm, trip.id));
    const plan = planMapDownload(pack, listMapAnchors(currentTrip, bookings), limits);
    if (plan.action === 'download') startDownload(plan);
    else if (plan.action === 'chooseAreas') router.navigate(routes.mapAreas(trip.id));
    else await executePlan(await pickTripCenter());
  }

  return async () => void (await runAction(() => executePlan(trip)));
}
