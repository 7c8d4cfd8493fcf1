import { zodResolver } from '@/lib/zod-resolver.prebundled';
import { router } from 'expo-router';
import { useForm, type UseFormReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { z } from 'zod';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { playSaveHaptic } from '@/components/haptics';
import { confirmAction } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import { tripInputSchema, type TripInput } from '@/modules/trips/trip';
import { removeTrip, saveTrip } from '@/modules/trips/trip-actions';
import { useServices } from '@/services/services-context';

export type TripFormApi = UseFormReturn<z.input<typeof tripInputSchema>, unknown, TripInput>;

export interface TripFormOptions {
  tripId: string;
  initialValues: TripInput;
  onSaved(input: TripInput): void;
}

export function useTripForm({ tripId, initialValues, onSaved }: TripFormOptions) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const form: TripFormApi = useForm({ resolver: zodResolver(tripInputSchema), defaultValues: initialValues });
  const { runExclusively, disableGuard } = useDiscardGuard(form.formState.isDirty);

  async function storeTrip(input: TripInput) {
    const isSaved = await runAction(() => saveTrip(services, tripId, input), t('tripEditor.saveFailed'));
    if (!isSaved) return;
    playSaveHaptic();
    disableGuard();
    onSaved(input);
  }

  async function confirmDeletion() {
    const isConfirmed = await confirmAction({
      title: t('tripEditor.deleteTitle', { name: initialValues.name }),
      message: t('tripEditor.deleteMessage'),
      confirmLabel: t('common.delete'),
      isDestructive: true,
    });
    if (!isConfirmed) return;
    // Navigating first keeps the trip's open screens from rendering their not-found state.
    disableGuard();
    router.dismissTo(routes.home);
    await runAction(() => removeTrip(services, tripId));
  }

  return {
    form,
    saveTrip: () => runExclusively(form.handleSubmit(storeTrip)),
    requestDeletion: () => runExclusively(confirmDeletion),
  };
}
