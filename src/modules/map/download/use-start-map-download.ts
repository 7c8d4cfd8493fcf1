import { router } from 'expo-router';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { pickPlace } from '@/modules/places/pickers';
import { hasCoordinates } from '@/modules/places/place';
import type { Trip } from '@/modules/trips/trip';
import { changeTrip } from '@/modules/trips/trip-actions';
import { useServices } from '@/services/services-context';
import type { AreaLimits } from './download-budget';
import { loadTripMap } from './load-trip-map';
import { PACK_MAX_ZOOM, type MapFailureReason } from './map-pack';
import type { AreaSelection } from './map-pack-writes';
import { planMapDownload } from './plan-map-download';
import { useMapResourceUrls } from './use-map-resource-urls';

export function useAreaLimits(): AreaLimits {
  const { maxTileCount } = useServices().config.mapDownloadLimits;
  const sourceMaxZoom = useMapResourceUrls()?.maxZoom ?? PACK_MAX_ZOOM;
  return useMemo(() => ({ maxTileCount, sourceMaxZoom }), [maxTileCount, sourceMaxZoom]);
}

type FailureHandler = (reason: MapFailureReason) => void;

export function useAreaDownload(tripId: string, onFailure?: FailureHandler) {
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
    void runAction(async () => {
      const outcome = await controller.runDownload(tripId, selection);
      if (outcome !== 'ready' && outcome !== 'partial' && outcome !== 'cancelled') onFailure?.(outcome);
    }, t('mapDownload.saveFailed'));
  }

  return { checkPreconditions, startDownload };
}

/** Returns the action of every download button: it starts, resumes or updates the trip's map, or asks what it needs. */
export function useStartMapDownload(trip: Trip, onFailure?: FailureHandler): () => Promise<void> {
  const { t } = useTranslation();
  const { language } = useFormatter().locale;
  const services = useServices();
  const { runAction } = useFeedback();
  const { checkPreconditions, startDownload } = useAreaDownload(trip.id, onFailure);
  const limits = useAreaLimits();

  /** Resolves to whether the user chose one. */
  async function pickTripCenter(): Promise<boolean> {
    const title = t('mapDownload.chooseCenter');
    const picked = await pickPlace({
      title,
      current: null,
      initialQuery: trip.destination,
      near: null,
      requiresCoordinates: true,
    });
    if (!hasCoordinates(picked?.place)) return false;
    const center = {
      centerLat: picked.place.lat,
      centerLon: picked.place.lon,
      centerName: picked.place.name,
    };
    await changeTrip(services, trip.id, center);
    return true;
  }

  async function executePlan(): Promise<void> {
    if (!(await checkPreconditions())) return;
    const tripMap = await loadTripMap(services, trip.id, language);
    if (!tripMap) return;
    const plan = planMapDownload(tripMap.assessment, tripMap.anchors, limits);
    if (plan.action === 'download') return startDownload(plan);
    if (plan.action === 'chooseAreas') return router.navigate(routes.mapAreas(trip.id));
    if (await pickTripCenter()) await executePlan();
  }

  return async () => void (await runAction(executePlan));
}
