import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { ScreenFooter } from '@/components/layout/screen';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { importTrip, mergeTrip } from '@/modules/trip-file/archive';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { acknowledgeFile } from '@/modules/trip-file/merge/merge-trip';
import { countTripDays } from '@/modules/trips/trip';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import { BookingSampleCard } from './booking-sample-card';
import { CopyChooser } from './copy-chooser';
import { MergeList } from './merge-list';
import type { PreviewProps } from './preview-props';
import { SummaryCard, SummaryFacts } from './summary-card';
import type { ImportEntry, StoredCopy } from './use-import-entries';
import { countChanges, useMergeUndo, type MergeChoices } from './use-merge-choices';

function TripSummary({ entry, choices }: { entry: ImportEntry; choices: MergeChoices }) {
  const { t } = useTranslation();
  const { formatDateRange, formatNumber } = useFormatter();
  const { deviceDate } = useNow();
  const { source, copies } = entry;
  const target = choices.findTarget(entry);
  const { trip } = target ?? source;
  const count = target?.changes.length;
  return (
    <View className="gap-3 pb-3">
      <SummaryCard
        title={trip.name}
        subtitle={joinTextParts(trip.destination, formatDateRange(trip.startDate, trip.endDate, deviceDate))}
        color={trip.color}
        contents={source}
        badge={count ? t('merge.changeCount', { count }) : undefined}
      >
        {!target && (
          <SummaryFacts
            firstFact={{ label: t('sharing.facts.days'), value: formatNumber(countTripDays(trip)) }}
            trips={[source]}
          />
        )}
      </SummaryCard>
      {copies.length > 1 && (
        <Card className="px-3.5 pb-1.5 pt-3">
          <CopyChooser entry={entry} choices={choices} />
        </Card>
      )}
      {count === 0 && <Banner icon="checkmark-circle" message={t('merge.upToDate')} />}
      {!target && source.bookings.length > 0 && <BookingSampleCard bookings={source.bookings} />}
      {!target && <Banner message={t('sharing.import.ownCopy')} />}
    </View>
  );
}

export function TripPreview({ entry, choices, transfer, onComplete }: PreviewProps & { entry: ImportEntry }) {
  const { t } = useTranslation();
  const services = useServices();
  const offerUndo = useMergeUndo();
  const { progress, runTransfer, cancelTransfer } = transfer;
  const target = choices.findTarget(entry);
  const count = target ? countChanges([choices.createRequest(target)]) : 0;

  useEffect(() => {
    if (target?.changes.length === 0) acknowledgeFile(services, target).catch(services.reportError);
  }, [services, target]);

  const startImport = () =>
    runTransfer('importFailed', async (options) => {
      onComplete({
        title: t('sharing.import.done'),
        tripId: await importTrip(services, entry.source, options),
      });
    });

  const startMerge = (copy: StoredCopy) =>
    runTransfer('importFailed', async (options) => {
      await offerUndo(await mergeTrip(services, choices.createRequest(copy), options), count);
      onComplete({ title: t('merge.done', { count }), tripId: copy.tripId });
    });

  const actions = target ? (
    <View className="w-full gap-2">
      {target.changes.length > 0 ? (
        <Button
          label={count > 0 ? t('merge.confirm', { count }) : t('merge.nothingSelected')}
          disabled={count === 0}
          onPress={() => startMerge(target)}
        />
      ) : (
        <Button
          label={t('sharing.import.openTrip')}
          onPress={() => onComplete({ title: target.trip.name, tripId: target.tripId })}
        />
      )}
      <Button variant="secondary" label={t('merge.importCopy')} onPress={startImport} />
    </View>
  ) : (
    <Button className="flex-1" label={t('sharing.import.action')} onPress={startImport} />
  );

  return (
    <>
      <MergeList
        entries={[entry]}
        choices={choices}
        renderEntry={() => <TripSummary entry={entry} choices={choices} />}
      />
      <ScreenFooter>
        {progress ? (
          <TransferStatus label={t('sharing.import.running')} progress={progress} onCancel={cancelTransfer} />
        ) : (
          actions
        )}
      </ScreenFooter>
    </>
  );
}
