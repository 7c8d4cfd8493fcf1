import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { confirmAction, showAlert } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import type { Coordinates } from '@/lib/geo';
import { useServices } from '@/services/services-context';

/** A first satellite fix with no network assistance can take longer, so the watch continues after this. */
const LOCATE_TIMEOUT_MS = 30_000;

/**
 * Follows the user's position while `isActive` and permitted. Only `locateUser` asks for permission; it passes
 * the position to `onLocated` as soon as there is one.
 */
export function useUserLocation(isActive: boolean, onLocated: (position: Coordinates) => void) {
  const { t } = useTranslation();
  const { location, device } = useServices();
  const { runAction } = useFeedback();
  const [position, setPosition] = useState<Coordinates | null>(null);
  const [isLocating, setIsLocating] = useState(false);
  const [watchRevision, setWatchRevision] = useState(0);

  const handlePosition = useEffectEvent((latest: Coordinates) => {
    setPosition(latest);
    setIsLocating(false);
    if (isLocating) onLocated(latest);
  });

  useEffect(() => {
    if (!isActive) return;
    let isCurrent = true;
    async function startWatch() {
      if ((await location.getPermission()) !== 'granted' || !isCurrent) return null;
      return location.watchPosition((latest) => isCurrent && handlePosition(latest));
    }
    // A watch that fails reports no position, which the timeout of `locateUser` then tells the user.
    const watch = startWatch().catch(() => null);
    const unsubscribe = device.subscribeToForeground(() => setWatchRevision((revision) => revision + 1));
    return () => {
      isCurrent = false;
      unsubscribe();
      void watch.then((stopWatch) => stopWatch?.());
      setPosition(null);
    };
  }, [isActive, watchRevision, location, device]);

  useEffect(() => {
    if (!isLocating || !isActive) return;
    const timer = setTimeout(() => {
      setIsLocating(false);
      showToast(t('map.location.noFix'));
    }, LOCATE_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, [isLocating, isActive, t]);
  if (isLocating && !isActive) setIsLocating(false);

  async function requestPosition() {
    if (position) return onLocated(position);
    if (!(await location.isEnabled()))
      return showAlert({ title: t('map.location.offTitle'), message: t('map.location.offMessage') });
    const wasDenied = (await location.getPermission()) === 'denied';
    if ((await location.requestPermission()) === 'granted') {
      setIsLocating(true);
      setWatchRevision((revision) => revision + 1);
    } else if (wasDenied) {
      const opensSettings = await confirmAction({
        title: t('map.location.deniedTitle'),
        message: t('map.location.deniedMessage'),
        confirmLabel: t('common.openSettings'),
      });
      if (opensSettings) await device.openSystemSettings();
    }
  }

  return { position, isLocating, locateUser: () => runAction(requestPosition, t('map.location.noFix')) };
}
