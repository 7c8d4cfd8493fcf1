import { uniqBy } from 'es-toolkit/array';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View, type TextInput } from 'react-native';
import { Chip } from '@/components/chip';
import { TextField } from '@/components/field/text-field';
import { IconButton } from '@/components/icon-button';
import { ScreenFooter } from '@/components/layout/screen';
import { translateIssue } from '@/i18n/translate-issue';
import { checklistEntrySchema, getGroupKey, type ChecklistItem } from '@/modules/checklist/checklist-item';
import { LINE_BREAK_PATTERN, parseChecklist } from '@/modules/checklist/parse-checklist';
import type { ChecklistActions } from './use-checklist-actions';

const INPUT_STYLE = { minHeight: 46, maxHeight: 110 };

interface ItemComposerProps {
  groupNames: (string | null)[];
  actions: ChecklistActions;
  onAdded(lastItem: ChecklistItem): void;
}

/** Return adds the item and keeps the keyboard open. The field is multiline, so that a pasted list keeps its lines. */
export function ItemComposer({ groupNames, actions, onAdded }: ItemComposerProps) {
  const { t } = useTranslation();
  const inputRef = useRef<TextInput>(null);
  const [text, setText] = useState('');
  const [error, setError] = useState<string>();
  const [groupName, setGroupName] = useState<string | null>(null);

  async function submitText(value: string) {
    const { entries, lastGroupName } = parseChecklist(value, groupName);
    const issue = checklistEntrySchema.array().safeParse(entries).error?.issues[0];
    setError(translateIssue(t, issue?.message));
    setText(issue ? value.trim() : '');
    if (issue) return;
    setGroupName(lastGroupName);
    if (entries.length === 0) return;
    const added = await actions.addEntries(entries);
    if (!added) return setText((typed) => `${value.trim()}\n${typed}`.trim());
    const lastItem = added.at(-1);
    if (lastItem) onAdded(lastItem);
  }

  function changeText(value: string) {
    // A refused list stays in the field to be corrected, so only a new line break submits.
    if (value.split(LINE_BREAK_PATTERN).length > text.split(LINE_BREAK_PATTERN).length)
      void submitText(value);
    else setText(value);
  }

  function selectGroup(name: string | null) {
    setGroupName(name);
    inputRef.current?.focus();
  }

  async function addGroup() {
    const name = await actions.promptForGroupName();
    if (name) selectGroup(name);
  }

  // A group that has no item yet comes first, where it is visible.
  const isNewGroup = !groupNames.some((name) => getGroupKey(name) === getGroupKey(groupName));
  const options = uniqBy([isNewGroup ? groupName : null, null, ...groupNames], getGroupKey);

  return (
    <ScreenFooter>
      <View className="w-full gap-2">
        <ScrollView
          horizontal
          keyboardShouldPersistTaps="always"
          showsHorizontalScrollIndicator={false}
          className="-mx-4"
        >
          <View
            role="radiogroup"
            aria-label={t('checklist.fields.groupName')}
            className="flex-row gap-2 px-4"
          >
            {options.map((name) => (
              <Chip
                key={getGroupKey(name)}
                label={name ?? t('checklist.noGroup')}
                isSelected={getGroupKey(name) === getGroupKey(groupName)}
                onPress={() => selectGroup(name)}
              />
            ))}
            <Chip
              role="button"
              aria-checked={undefined}
              icon="add"
              iconColor="primary"
              label={t('checklist.newGroup')}
              isSelected={false}
              onPress={addGroup}
            />
          </View>
        </ScrollView>
        <View className="flex-row items-start gap-2">
          <TextField
            ref={inputRef}
            isLabelHidden
            multiline
            numberOfLines={1}
            submitBehavior="submit"
            enterKeyHint="next"
            className="flex-1"
            style={INPUT_STYLE}
            label={t('checklist.input')}
            placeholder={t('checklist.placeholder')}
            value={text}
            error={error}
            onChangeText={changeText}
            onSubmitEditing={({ nativeEvent }) => submitText(nativeEvent.text)}
          />
          <IconButton
            icon="arrow-up"
            variant="primary"
            className="mt-0.5"
            label={t('checklist.add')}
            onPress={() => (text.trim() ? submitText(text) : inputRef.current?.focus())}
          />
        </View>
      </View>
    </ScreenFooter>
  );
}
