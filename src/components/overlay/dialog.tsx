import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import Animated, { FadeIn } from 'react-native-reanimated';
import { create } from 'zustand';
import { Button, type ButtonVariant } from '../button';
import { TextField, type TextFieldProps } from '../field/text-field';
import { Text } from '../text';
import { TitleText } from '../title-text';
import { useOverlay } from './overlay-store';

/** The dialog's margins, border and padding. */
const TITLE_RESERVED_WIDTH = 90;

interface DialogText {
  title: string;
  message?: string;
  /** Defaults to "Cancel"; null leaves the button out. */
  cancelLabel?: string | null;
}

interface DialogInput extends Pick<
  TextFieldProps,
  'label' | 'placeholder' | 'secureTextEntry' | 'keyboardType' | 'autoCapitalize'
> {
  initialValue?: string;
  /** Returns the translated error for `text`, which keeps the dialog open. */
  validateText?(text: string): string | undefined;
}

interface DialogRequest extends DialogText {
  id: number;
  input?: DialogInput;
  actions: { label: string; variant?: ButtonVariant }[];
  resolve(result: { actionIndex: number; text: string } | null): void;
}

const useDialogQueue = create<{ requests: DialogRequest[] }>(() => ({ requests: [] }));
let nextRequestId = 0;

function enqueueDialog(options: Omit<DialogRequest, 'id' | 'resolve'>) {
  return new Promise<Parameters<DialogRequest['resolve']>[0]>((resolve) => {
    // On a slow phone, a second tap arrives before the first one's dialog covers the button.
    const isQueued = ({ title, message }: DialogText) =>
      title === options.title && message === options.message;
    if (useDialogQueue.getState().requests.some(isQueued)) return resolve(null);
    const request = { ...options, id: nextRequestId++, resolve };
    useDialogQueue.setState(({ requests }) => ({ requests: [...requests, request] }));
  });
}

/** Resolves to the value of the pressed action, or to null when the dialog is dismissed. */
export async function chooseAction<const Value>(
  options: DialogText & { actions: { label: string; value: Value; variant?: ButtonVariant }[] },
): Promise<Value | null> {
  const result = await enqueueDialog(options);
  return result && (options.actions[result.actionIndex]?.value ?? null);
}

export async function confirmAction(
  options: DialogText & { confirmLabel: string; isDestructive?: boolean },
): Promise<boolean> {
  const variant = options.isDestructive ? 'destructive' : 'primary';
  return (await enqueueDialog({ ...options, actions: [{ label: options.confirmLabel, variant }] })) !== null;
}

/** Shows a message with one "OK" button. */
export async function showAlert(options: Pick<DialogText, 'title' | 'message'>): Promise<void> {
  await enqueueDialog({ ...options, actions: [] });
}

export async function promptForText(
  options: DialogText & { confirmLabel: string; input: DialogInput },
): Promise<string | null> {
  return (await enqueueDialog({ ...options, actions: [{ label: options.confirmLabel }] }))?.text ?? null;
}

function Dialog({ request }: { request: DialogRequest }) {
  const { t } = useTranslation();
  const {
    title,
    message,
    actions,
    cancelLabel = t(actions.length > 0 ? 'common.cancel' : 'common.ok'),
  } = request;
  const { initialValue = '', validateText, label, ...inputProps } = request.input ?? {};
  const [text, setText] = useState(initialValue);
  const [error, setError] = useState<string>();

  function closeDialog(actionIndex: number | null) {
    const inputError = actionIndex === null ? undefined : validateText?.(text);
    if (inputError) return setError(inputError);
    useDialogQueue.setState(({ requests }) => ({ requests: requests.filter((other) => other !== request) }));
    request.resolve(actionIndex === null ? null : { actionIndex, text });
  }
  useOverlay(() => closeDialog(null));

  return (
    <Animated.View entering={FadeIn.duration(120)} style={StyleSheet.absoluteFill}>
      <Pressable
        aria-hidden
        tabIndex={-1}
        onPress={() => closeDialog(null)}
        className="absolute inset-0 bg-scrim/55"
      />
      <KeyboardAvoidingView behavior="padding" style={styles.centeredContent}>
        <View
          role="alertdialog"
          aria-modal
          aria-label={title}
          onAccessibilityEscape={() => closeDialog(null)}
          className="max-h-[85%] w-full max-w-[380px] rounded-sheet border border-border bg-card"
        >
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerClassName="gap-3 p-5">
            <TitleText role="heading" reservedWidth={TITLE_RESERVED_WIDTH}>
              {title}
            </TitleText>
            {message ? <Text color="mutedForeground">{message}</Text> : null}
            {label ? (
              <TextField
                autoFocus
                autoCorrect={false}
                label={label}
                value={text}
                error={error}
                onChangeText={setText}
                onSubmitEditing={() => closeDialog(0)}
                {...inputProps}
              />
            ) : null}
            <View className="gap-2 pt-2">
              {actions.map((action, index) => (
                <Button
                  key={action.label}
                  label={action.label}
                  variant={action.variant}
                  onPress={() => closeDialog(index)}
                />
              ))}
              {cancelLabel ? (
                <Button
                  label={cancelLabel}
                  variant={actions.length > 0 ? 'secondary' : 'primary'}
                  onPress={() => closeDialog(null)}
                />
              ) : null}
            </View>
          </ScrollView>
        </View>
      </KeyboardAvoidingView>
    </Animated.View>
  );
}

/** Shows queued dialogs one at a time. */
export function DialogHost() {
  const request = useDialogQueue(({ requests }) => requests[0]);
  return request ? <Dialog key={request.id} request={request} /> : null;
}

const styles = StyleSheet.create({
  centeredContent: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    marginHorizontal: 24,
    pointerEvents: 'box-none',
  },
});
