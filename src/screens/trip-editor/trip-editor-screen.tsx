import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { QueryFallback } from '@/components/states';
import { createId } from '@/lib/id';
import { routes } from '@/lib/routes';
import { findPlanShift } from '@/modules/planner/move-days';
import type { TripDates } from '@/modules/trips/trip';
import { createTripDefaults } from '@/modules/trips/trip-defaults';
import { tripListQuery, tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery, type LiveQueryResult } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import { TripForm } from './trip-form';

function EditorFallback({ title, query }: { title: string; query: LiveQueryResult<unknown> }) {
  return (
    <Screen title={title} dismissal="close">
      <QueryFallback query={query} />
    </Screen>
  );
}

export function NewTripScreen() {
  const { t } = useTranslation();
  const { deviceDate } = useNow();
  const [tripId] = useState(() => createId());
  const query = useLiveQuery(tripListQuery, undefined);
  const title = t('tripEditor.newTitle');
  if (!query.data) return <EditorFallback title={title} query={query} />;
  return (
    <TripForm
      isNew
      title={title}
      tripId={tripId}
      initialValues={createTripDefaults(deviceDate, query.data)}
      onSaved={() => router.replace(routes.tripPlan(tripId))}
    />
  );
}

export function EditTripScreen({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const services = useServices();
  const query = useLiveQuery(tripQuery, tripId);
  const title = t('trips.edit');
  if (!query.data) return <EditorFallback title={title} query={query} />;
  const oldDates = query.data;

  async function leaveEditor(newDates: TripDates) {
    const move = await findPlanShift(services, tripId, oldDates, newDates).catch(services.reportError);
    if (move) router.replace(routes.movePlan(tripId, move));
    else navigateBack();
  }

  return (
    <TripForm isNew={false} title={title} tripId={tripId} initialValues={query.data} onSaved={leaveEditor} />
  );
}
