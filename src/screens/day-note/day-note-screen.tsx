import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { TextField } from '@/components/field/text-field';
import { FormScreen } from '@/components/form/form-screen';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { playSaveHaptic } from '@/components/haptics';
import { IconButton } from '@/components/icon-button';
import { Screen } from '@/components/layout/screen';
import { navigateBack } from '@/components/navigation';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useUndo } from '@/components/overlay/use-undo';
import { QueryFallback } from '@/components/states';
import { useFormatter } from '@/i18n/locale-provider';
import { translateIssue } from '@/i18n/translate-issue';
import type { PlainDate } from '@/lib/plain-date';
import {
  dayNoteSchema,
  dayNotesQuery,
  deleteDayNote,
  restoreDayNote,
  saveDayNote,
  type DayNote,
} from '@/modules/plan/day-notes';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';

interface DayReference {
  tripId: string;
  date: PlainDate;
}

function NoteForm({ tripId, date, title, note }: DayReference & { title: string; note?: DayNote }) {
  const { t } = useTranslation();
  const services = useServices();
  const { runAction } = useFeedback();
  const runUndoable = useUndo();
  const [text, setText] = useState(note?.text ?? '');
  const { runExclusively, disableGuard } = useDiscardGuard(text.trim() !== (note?.text ?? ''));
  const issue = text.trim() ? dayNoteSchema.shape.text.safeParse(text).error?.issues[0] : undefined;

  const deleteNote = (storedNote: DayNote) =>
    runUndoable({
      message: t('planner.note.deleted'),
      applyAction: () => deleteDayNote(services, storedNote),
      revertAction: () => restoreDayNote(services, storedNote),
    });

  function saveNote() {
    if (note && !text.trim()) return deleteNote(note);
    return runAction(() => saveDayNote(services, { tripId, date, text }, note).then(playSaveHaptic));
  }

  const closeAfter = (action: () => Promise<boolean>) =>
    runExclusively(async () => {
      if (!(await action())) return;
      disableGuard();
      navigateBack();
    });

  return (
    <FormScreen
      title={title}
      dismissal="close"
      actions={
        note && (
          <IconButton
            icon="trash-outline"
            label={t('common.delete')}
            onPress={() => closeAfter(() => deleteNote(note))}
          />
        )
      }
      footer={
        <Button
          label={t('common.save')}
          className="flex-1"
          disabled={Boolean(issue)}
          onPress={() => closeAfter(saveNote)}
        />
      }
    >
      <Card className="p-3.5">
        <TextField
          autoFocus
          multiline
          label={t('planner.note.label')}
          placeholder={t('planner.note.placeholder')}
          value={text}
          error={translateIssue(t, issue?.message)}
          onChangeText={setText}
        />
      </Card>
    </FormScreen>
  );
}

export function DayNoteScreen({ noteId, ...day }: DayReference & { noteId?: string }) {
  const { t } = useTranslation();
  const title = t('planner.note.title', { date: useFormatter().formatDate(day.date, 'long') });
  const query = useLiveQuery(dayNotesQuery, day.tripId);
  if (query.data)
    return <NoteForm {...day} title={title} note={query.data.find(({ id }) => id === noteId)} />;
  return (
    <Screen title={title} dismissal="close">
      <QueryFallback query={query} />
    </Screen>
  );
}
