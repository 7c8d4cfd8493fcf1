import { getStringAsync } from 'expo-clipboard';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, useWindowDimensions } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { FormScreen } from '@/components/form/form-screen';
import { TextField } from '@/components/field/text-field';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import type { ExtractionContext } from '@/modules/ticket-import/extracted-booking';
import { MAX_TEXT_LENGTH, ensureBooking, readTicketText } from '@/modules/ticket-import/readers/read-ticket';
import type { Ticket } from '@/modules/ticket-import/ticket';

/** The field scrolls within this share of the window, so that it and its error fit above the keyboard. */
const FIELD_HEIGHT_RATIO = 0.3;
/** A longer text is read only on Continue. */
const MAX_MESSAGE_LENGTH = 10_000;

interface PasteViewProps {
  context: ExtractionContext;
  onRead(ticket: Ticket): void;
}

export function PasteView({ context, onRead }: PasteViewProps) {
  const { t } = useTranslation();
  const { formatNumber } = useFormatter();
  const { runAction } = useFeedback();
  const { height } = useWindowDimensions();
  const [text, setText] = useState('');
  // Holds a text in which no booking was found, which the user can still keep.
  const [blankTicket, setBlankTicket] = useState<Ticket>();
  const [error, setError] = useState<string>();
  const [isReading, setIsReading] = useState(false);
  const hasText = text.trim() !== '';
  useDiscardGuard(hasText);

  function changeText(value: string) {
    setText(value);
    setError(undefined);
    setBlankTicket(undefined);
  }

  async function pasteText() {
    // It rejects when the user denies pasting, which the message covers.
    const clipboardText = await getStringAsync().catch(() => '');
    if (!clipboardText.trim()) return setError(t('ticketImport.paste.emptyClipboard'));
    changeText(clipboardText);
    if (clipboardText.length > MAX_MESSAGE_LENGTH) return;
    // A carrier's message is pasted in a hurry, and the review shows all that it changes.
    const ticket = await readTicketText(clipboardText, context);
    if (ticket.bookings.some(({ change }) => change)) onRead(ticket);
  }

  async function readText() {
    if (text.length > MAX_TEXT_LENGTH) {
      return setError(t('ticketImport.paste.tooLong', { maxLength: formatNumber(MAX_TEXT_LENGTH) }));
    }
    const ticket = await readTicketText(text, context);
    if (ticket.bookings.length > 0) return onRead(ticket);
    setBlankTicket(ensureBooking(ticket));
    setError(t('ticketImport.paste.nothingFound'));
  }

  async function submitText() {
    if (!hasText) return setError(t('ticketImport.paste.required'));
    Keyboard.dismiss();
    setIsReading(true);
    await runAction(readText);
    setIsReading(false);
  }

  return (
    <FormScreen
      title={t('ticketImport.pasteText')}
      dismissal="close"
      footer={
        <Button
          label={t(blankTicket ? 'ticketImport.paste.keepAnyway' : 'ticketImport.continue')}
          isBusy={isReading}
          className="flex-1"
          onPress={blankTicket ? () => onRead(blankTicket) : submitText}
        />
      }
    >
      <Card className="gap-3 p-3.5">
        <TextField
          multiline
          autoCorrect={false}
          spellCheck={false}
          label={t('ticketImport.paste.label')}
          placeholder={t('ticketImport.paste.placeholder')}
          value={text}
          error={error}
          onChangeText={changeText}
          style={{ height: height * FIELD_HEIGHT_RATIO }}
        />
        <Button
          variant="tonal"
          size="medium"
          icon={hasText ? 'close' : 'clipboard-outline'}
          label={t(hasText ? 'common.clear' : 'ticketImport.paste.fromClipboard')}
          onPress={hasText ? () => changeText('') : () => runAction(pasteText)}
        />
      </Card>
      <Banner icon="lock-closed" message={t('ticketImport.paste.hint')} />
    </FormScreen>
  );
}
