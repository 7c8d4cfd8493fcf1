import { router, useNavigation } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { ScreenBody, ScreenFooter } from '@/components/layout/screen';
import { confirmAction } from '@/components/overlay/dialog';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import type { ArchivedTrip } from '@/modules/trip-file/archive';
import { findDuplicateTrip } from '@/modules/trip-file/import/find-duplicate-trip';
import { listAttachments } from '@/modules/trip-file/sections/trip-contents';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import { countTripDays, type Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';
import { useNow } from '@/services/hooks/use-now';
import { BookingSampleCard } from './booking-sample-card';
import { SummaryCard } from './summary-card';

export function TripPreview({ source, storedTrips }: { source: ArchivedTrip; storedTrips: Trip[] }) {
  const { trip, bookings } = source;
  const { t } = useTranslation();
  const { formatDateRange, formatNumber } = useFormatter();
  const services = useServices();
  const navigation = useNavigation();
  const { deviceDate } = useNow();
  const { progress, runTransfer, cancelTransfer } = useTransfer();
  // Found once, or the imported trip would show as its own duplicate while the screen closes.
  const [duplicate] = useState(() => findDuplicateTrip(trip, storedTrips));

  const startImport = (replacedTripId?: string) =>
    runTransfer('importFailed', async (options) => {
      const { importTrip } = await import('@/modules/trip-file/archive');
      const path = routes.tripPlan(await importTrip(services, source, { ...options, replacedTripId }));
      // The user may have left while the transaction committed.
      if (!navigation.isFocused()) return;
      if (!replacedTripId) return router.replace(path);
      // Screens lower in the stack may show bookings that no longer exist.
      router.dismissTo(routes.home);
      router.push(path);
    });

  async function replaceTrip({ id, name }: Trip) {
    const isConfirmed = await confirmAction({
      title: t('sharing.import.replaceTitle', { name }),
      message: t(
        listAttachments(source).length > 0
          ? 'sharing.import.replaceMessage'
          : 'sharing.import.replaceWithoutFilesMessage',
      ),
      confirmLabel: t('sharing.replace'),
      isDestructive: true,
    });
    if (isConfirmed) await startImport(id);
  }

  return (
    <>
      <ScreenBody>
        <SummaryCard
          title={trip.name}
          subtitle={joinTextParts(
            trip.destination,
            formatDateRange(trip.startDate, trip.endDate, deviceDate),
          )}
          color={trip.color}
          firstFact={{ label: t('sharing.facts.days'), value: formatNumber(countTripDays(trip)) }}
          trips={[source]}
        />
        {duplicate && (
          <Banner
            variant="warning"
            icon="copy"
            message={t('sharing.import.duplicate', {
              name: duplicate.name,
              dates: formatDateRange(duplicate.startDate, duplicate.endDate, deviceDate),
            })}
          />
        )}
        {bookings.length > 0 && <BookingSampleCard bookings={bookings} />}
        <Banner message={t('sharing.import.ownCopy')} />
      </ScreenBody>
      <ScreenFooter>
        {progress ? (
          <TransferStatus label={t('sharing.import.running')} progress={progress} onCancel={cancelTransfer} />
        ) : (
          <>
            {duplicate && (
              <Button
                variant="secondary"
                className="grow"
                label={t('sharing.replace')}
                onPress={() => replaceTrip(duplicate)}
              />
            )}
            <Button
              className="shrink grow"
              label={t('sharing.import.action')}
              onPress={() => startImport()}
            />
          </>
        )}
      </ScreenFooter>
    </>
  );
}
