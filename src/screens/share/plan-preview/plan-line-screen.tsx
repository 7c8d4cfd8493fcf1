import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { TextField } from '@/components/field/text-field';
import { FormScreen } from '@/components/form/form-screen';
import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { createPickerRoute } from '@/components/picker-route';
import { Text } from '@/components/text';
import { routes } from '@/lib/routes';
import type { PlanLine } from '@/modules/trip-file/export/plan-only/plan-line';

interface LineRequest {
  line: PlanLine;
  outgoingText: string;
}

const { openPicker, usePickerRequest } = createPickerRoute<LineRequest, string>(routes.planLineEditor);

/** Opens the editor, and resolves to the text to send, or to null when the user leaves it. */
export const editPlanLine = openPicker;

function PlanLineForm({ line, outgoingText, onSubmit }: LineRequest & { onSubmit(text: string): void }) {
  const { t } = useTranslation();
  const { name, maxLength, isRequired, storedText, maskedText } = line;
  const [text, setText] = useState(outgoingText);
  const [submitCount, setSubmitCount] = useState(0);
  const { disableGuard } = useDiscardGuard(text !== outgoingText);
  const isMissing = isRequired && !text.trim();

  function submitText() {
    setSubmitCount(submitCount + 1);
    if (isMissing) return;
    disableGuard();
    onSubmit(text.trim());
  }

  return (
    <FormScreen
      title={t('sending.line.title')}
      dismissal="close"
      submitCount={submitCount}
      footer={<Button className="flex-1" label={t('common.done')} onPress={submitText} />}
    >
      <Card className="gap-2 p-4">
        <TextField
          label={t(`sending.preview.fields.${name}`)}
          value={text}
          onChangeText={setText}
          onSubmitEditing={submitText}
          error={submitCount > 0 && isMissing ? t('validation.required') : undefined}
          maxLength={maxLength}
          submitBehavior="blurAndSubmit"
          returnKeyType="done"
          multiline
          autoFocus
        />
        {(name === 'placeName' || name === 'address') && (
          <Text variant="secondary">{t('sending.line.pinHint')}</Text>
        )}
      </Card>
      <Card className="gap-2 p-4">
        <Text variant="overline">{t('sending.line.storedText')}</Text>
        <Text variant="bodyStrong">{storedText}</Text>
        {text === storedText && maskedText !== storedText ? (
          <Button
            variant="tonal"
            size="medium"
            icon="eye-off-outline"
            label={t('sending.line.mask')}
            onPress={() => setText(maskedText)}
          />
        ) : (
          <Button
            variant="tonal"
            size="medium"
            icon="arrow-undo-outline"
            label={t('sending.line.restore')}
            disabled={text === storedText}
            onPress={() => setText(storedText)}
          />
        )}
      </Card>
    </FormScreen>
  );
}

export function PlanLineScreen() {
  const request = usePickerRequest();
  return request && <PlanLineForm {...request.options} onSubmit={request.submitResult} />;
}
