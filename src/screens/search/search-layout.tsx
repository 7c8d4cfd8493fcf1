import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type TextInput } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { TextField } from '@/components/field/text-field';
import { IconButton } from '@/components/icon-button';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen, type ScreenProps } from '@/components/layout/screen';
import { MAX_BAR_FONT_SCALE } from '@/components/text';

interface SearchLayoutProps extends ScreenProps {
  label: string;
  placeholder: string;
  query: string;
  onChangeQuery(query: string): void;
  onSubmit?(): void;
}

/** A screen with a fixed search field. `children` fill the space between the field and the keyboard. */
export function SearchLayout({
  label,
  placeholder,
  query,
  onChangeQuery,
  onSubmit,
  children,
  ...props
}: SearchLayoutProps) {
  const { t } = useTranslation();
  const inputRef = useRef<TextInput>(null);

  function clearQuery() {
    onChangeQuery('');
    inputRef.current?.focus();
  }

  return (
    <Screen {...props}>
      <View className="-mt-px border-b border-border bg-card">
        <ContentColumn className="px-4 pb-3">
          <TextField
            ref={inputRef}
            autoFocus
            isLabelHidden
            icon="search"
            label={label}
            placeholder={placeholder}
            value={query}
            maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
            autoCorrect={false}
            autoComplete="off"
            enterKeyHint="search"
            onChangeText={onChangeQuery}
            onSubmitEditing={onSubmit}
            trailing={
              query !== '' && (
                <IconButton
                  icon="close-circle"
                  variant="muted"
                  label={t('common.clear')}
                  onPress={clearQuery}
                  className="-mr-3"
                />
              )
            }
          />
        </ContentColumn>
      </View>
      <KeyboardAvoidingView behavior="padding" style={styles.results}>
        {children}
      </KeyboardAvoidingView>
    </Screen>
  );
}

const styles = StyleSheet.create({ results: { flex: 1 } });
