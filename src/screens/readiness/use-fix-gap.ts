import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import { useStartMapDownload } from '@/modules/map/download/use-start-map-download';
import { usePinActions } from '@/modules/pins/components/use-pin-actions';
import type { ReadinessGap } from '@/modules/readiness/check-readiness';
import { requestPermission } from '@/modules/reminders/notification-permission';
import { changeTrip } from '@/modules/trips/trip-actions';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';

/** Returns a function that closes a gap, or opens the screen on which the user closes it. */
export function useFixGap(trip: Trip) {
  const { t } = useTranslation();
  const services = useServices();
  const { device } = services;
  const { runAction } = useFeedback();
  // A retry that fails for the same reason would otherwise change nothing on the screen.
  const startMapDownload = useStartMapDownload(trip, (reason) =>
    showToast(t(`mapDownload.failure.${reason}`)),
  );
  const { pinPlace } = usePinActions();

  async function fixGap(gap: ReadinessGap): Promise<unknown> {
    switch (gap.kind) {
      case 'mapMissing':
      case 'mapIncomplete':
      case 'mapFailed':
      case 'placesUncovered':
        return startMapDownload();
      case 'mapDownloading':
        return router.dismissTo(routes.tripMap(trip.id));
      case 'placesUnpinned':
        return pinPlace(trip.id, gap.place);
      case 'placesMissing':
      case 'ticketsMissing':
        return router.navigate(routes.editBooking(gap.booking));
      case 'filesDamaged':
      case 'filesMissing':
        return router.navigate(
          'type' in gap.owner
            ? routes.attachmentViewer(gap.owner, gap.attachment.id)
            : routes.documentFiles(trip.id, gap.owner.id, gap.attachment.id),
        );
      case 'documentsExpiring':
        return router.navigate(routes.document(trip.id, gap.document.id));
      case 'remindersOff':
        return changeTrip(services, trip.id, { remindersEnabled: true });
      case 'reminderKindsOff':
        return router.navigate(routes.settings);
      case 'permissionNotRequested':
        return requestPermission(services);
      case 'permissionDenied':
        return device.openSystemSettings();
    }
  }

  return (gap: ReadinessGap) => runAction(() => fixGap(gap));
}
