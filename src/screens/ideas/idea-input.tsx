import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { TextField } from '@/components/field/text-field';
import { IconButton } from '@/components/icon-button';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { PlaceListError } from '@/modules/idea-import/place-list';
import { proposeIdeas } from '@/modules/idea-import/propose-ideas';
import { readPlaceText } from '@/modules/idea-import/read-place-file';
import { receiveFile, receiveText } from '@/modules/incoming-files/received-file';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';
import { useIdeaActions } from './use-idea-actions';

/** One place is added at once. A list, a file, a repeat and an uncertain pin go through the review. */
export function IdeaInput({ trip }: { trip: Trip }) {
  const { t } = useTranslation();
  const { language } = useFormatter().locale;
  const services = useServices();
  const { runAction } = useFeedback();
  const { addIdeas } = useIdeaActions(trip.id);
  const [text, setText] = useState('');

  function openReview(fileId: string) {
    Keyboard.dismiss();
    router.navigate(routes.ideaImport(fileId, trip.id));
  }

  async function findCertainIdea(line: string) {
    try {
      const { proposals } = await proposeIdeas(services, {
        trip,
        language,
        readPlaces: (yieldIfDue) => readPlaceText(line, yieldIfDue),
      });
      const [proposal] = proposals;
      return proposals.length === 1 && !proposal?.guess && !proposal?.isDuplicate
        ? proposal?.input
        : undefined;
    } catch (error) {
      // The review explains it.
      if (error instanceof PlaceListError) return undefined;
      throw error;
    }
  }

  async function submitText(value: string) {
    if (!value.trim()) return;
    setText('');
    let isAccepted = false;
    await runAction(async () => {
      const input = value.trim().includes('\n') ? undefined : await findCertainIdea(value);
      if (!input) openReview((await receiveText(services.fileStore, value, t('ideas.title'))).id);
      isAccepted = !input || (await addIdeas([input]));
    });
    if (!isAccepted) setText((typedText) => typedText || value);
  }

  /** The field is multiline, or a pasted list would lose its line breaks. A line break submits it. */
  function changeText(value: string) {
    if (!value.includes('\n')) setText(value);
    else void submitText(value.replace('\n', '') === text ? text : value);
  }

  async function pickFile() {
    // Most phones know no media type for GPX or GeoJSON.
    const [file] = await services.filePicker.pickDocuments({ mimeTypes: ['*/*'], allowsMultiple: false });
    if (file) openReview(await receiveFile(services.fileStore, file));
  }

  const action = text.trim()
    ? ({ icon: 'arrow-up-circle', label: t('ideas.add'), onPress: () => submitText(text) } as const)
    : ({
        icon: 'folder-open-outline',
        label: t('ideas.openFile'),
        onPress: () => runAction(pickFile),
      } as const);

  return (
    <TextField
      multiline
      numberOfLines={1}
      isLabelHidden
      icon="add"
      label={t('ideas.input')}
      placeholder={t('ideas.input')}
      autoCorrect={false}
      value={text}
      onChangeText={changeText}
      trailing={<IconButton variant="plain" className="-mr-2.5" {...action} />}
    />
  );
}
