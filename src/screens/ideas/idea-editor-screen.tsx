import { zodResolver } from '@/lib/zod-resolver.prebundled';
import { useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Chip } from '@/components/chip';
import { Field } from '@/components/field/field';
import { ControlledTextField } from '@/components/form/controlled-text-field';
import { FormScreen } from '@/components/form/form-screen';
import { SelectControl } from '@/components/form/select-control';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { playSaveHaptic } from '@/components/haptics';
import { IconButton } from '@/components/icon-button';
import { Screen } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { useFeedback } from '@/components/overlay/use-feedback';
import { QueryFallback } from '@/components/states';
import { joinTextParts } from '@/lib/text';
import { BOOKING_TYPE_DEFINITIONS } from '@/modules/bookings/booking-types';
import { loadFormContext } from '@/modules/bookings/editor/form-context';
import { findSearchOrigin } from '@/modules/idea-import/propose-ideas';
import { IDEA_TYPES, ideaInputSchema, type Idea, type IdeaInput } from '@/modules/ideas/idea';
import { updateIdea } from '@/modules/ideas/idea-actions';
import { ideaQuery } from '@/modules/ideas/idea-repository';
import { pickPlace } from '@/modules/places/pickers';
import { hasCoordinates, type PlaceInput } from '@/modules/places/place';
import { tripQuery } from '@/modules/trips/trip-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';
import { IdeaTickets } from './idea-tickets';
import { useIdeaActions } from './use-idea-actions';

/** `idea` is as it was when the editor opened, and `storedIdea` follows later changes. */
function IdeaForm({ idea, storedIdea }: { idea: Idea; storedIdea?: Idea | null }) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const { deleteIdea } = useIdeaActions(idea.tripId);
  const { data: trip } = useLiveQuery(tripQuery, idea.tripId);
  const { control, formState, getValues, setValue, handleSubmit } = useForm({
    resolver: zodResolver(ideaInputSchema),
    defaultValues: { ...ideaInputSchema.parse(idea), notes: idea.notes ?? '' },
  });
  const { isBusy, runExclusively, disableGuard } = useDiscardGuard(formState.isDirty);
  const selectedType = useWatch({ control, name: 'type' });
  const place = ideaInputSchema.shape.place.parse(useWatch({ control, name: 'place' }));
  const setPlace = (value: PlaceInput | null) => setValue('place', value, { shouldDirty: true });

  async function choosePlace() {
    const origin = trip ? findSearchOrigin(await loadFormContext(services, trip)) : null;
    const picked = await pickPlace({
      title: t('ideas.fields.place'),
      current: place,
      initialQuery: place ? undefined : getValues('title'),
      near: hasCoordinates(place) ? place : origin,
      tripId: idea.tripId,
    });
    if (picked) setPlace(picked.place);
  }

  function closeEditor() {
    disableGuard();
    navigateBack();
  }

  async function saveIdea(input: IdeaInput) {
    if (!(await runAction(() => updateIdea(services, idea, input)))) return;
    playSaveHaptic();
    closeEditor();
  }

  return (
    <FormScreen
      title={t('ideas.idea')}
      dismissal="close"
      submitCount={formState.submitCount}
      isSubmitting={isBusy}
      actions={
        <IconButton
          icon="trash-outline"
          label={t('common.delete')}
          onPress={() => runExclusively(async () => (await deleteIdea(idea)) && closeEditor())}
        />
      }
      footer={
        <Button
          label={t('common.save')}
          className="flex-1"
          onPress={() => runExclusively(handleSubmit(saveIdea))}
        />
      }
    >
      <Card className="gap-3 p-3.5">
        <ControlledTextField control={control} name="title" label={t('ideas.fields.title')} />
        <Field label={t('ideas.fields.type')}>
          <View role="radiogroup" aria-label={t('ideas.fields.type')} className="flex-row flex-wrap gap-2">
            {IDEA_TYPES.map((type) => (
              <Chip
                key={type}
                label={t(`bookingTypes.${type}.name`)}
                icon={BOOKING_TYPE_DEFINITIONS[type].icon}
                iconColor={type}
                isSelected={type === selectedType}
                onPress={() => setValue('type', type, { shouldDirty: true })}
              />
            ))}
          </View>
        </Field>
        <Field label={t('ideas.fields.place')}>
          <SelectControl
            label={t('ideas.fields.place')}
            icon="location"
            text={place && joinTextParts(place.name, place.lat === null && t('ideas.noPin'))}
            placeholder={t('bookingEditor.choosePlace')}
            onPress={() => runAction(choosePlace)}
            onClear={() => setPlace(null)}
          />
        </Field>
        <ControlledTextField control={control} name="notes" label={t('ideas.fields.notes')} multiline />
      </Card>
      {storedIdea && <IdeaTickets idea={storedIdea} />}
    </FormScreen>
  );
}

export function IdeaEditorScreen({ ideaId }: { ideaId: string }) {
  const { t } = useTranslation();
  const query = useLiveQuery(ideaQuery, ideaId);
  // The form outlives the idea's deletion, so that it keeps what was typed.
  const [idea, setIdea] = useState(query.data);
  if (query.data && !idea) setIdea(query.data);
  if (idea) return <IdeaForm idea={idea} storedIdea={query.data} />;
  return (
    <Screen title={t('ideas.idea')} dismissal="close">
      <QueryFallback query={query} />
    </Screen>
  );
}
