import { clsx } from 'clsx';
import { useEffect, useRef, useState, type ComponentRef, type ReactNode } from 'react';
import { type View } from 'react-native';
import { KeyboardAwareScrollView, KeyboardStickyView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { GUTTER } from '@/theme/tokens';
import { ContentColumn } from '../layout/content-column';
import { Screen, ScreenFooter, type ScreenProps } from '../layout/screen';
import { ToastDock } from '../overlay/toast';
import { ErrorAnchorsContext, measureFirstErrorOffset } from '../field/error-scroll';

interface FormScreenProps extends ScreenProps {
  footer: ReactNode;
  /** Each increase scrolls the first field with an error into view. */
  submitCount?: number;
  /** Each increase scrolls to the end of the form, once the added content has its size. */
  appendCount?: number;
  /** While true, the fields ignore touches: a change or a picker would come too late for the save. */
  isSubmitting?: boolean;
}

/** A scrolling form whose footer and focused field stay above the keyboard. */
export function FormScreen({
  footer,
  submitCount = 0,
  appendCount = 0,
  isSubmitting,
  children,
  ...props
}: FormScreenProps) {
  const { bottom } = useSafeAreaInsets();
  const [errorAnchors] = useState(() => new Set<View>());
  const [footerHeight, setFooterHeight] = useState(0);
  const scrollRef = useRef<ComponentRef<typeof KeyboardAwareScrollView>>(null);
  const contentRef = useRef<View>(null);
  const shownAppendCountRef = useRef(0);

  useEffect(() => {
    if (!contentRef.current || errorAnchors.size === 0) return;
    void measureFirstErrorOffset(errorAnchors, contentRef.current).then((offset) => {
      if (Number.isFinite(offset)) scrollRef.current?.scrollTo({ y: Math.max(0, offset - 2 * GUTTER) });
    });
  }, [errorAnchors, submitCount]);

  function showAppendedContent() {
    if (appendCount > shownAppendCountRef.current) scrollRef.current?.scrollToEnd();
    shownAppendCountRef.current = appendCount;
  }

  return (
    <Screen {...props}>
      <KeyboardAwareScrollView
        ref={scrollRef}
        keyboardShouldPersistTaps="handled"
        bottomOffset={footerHeight - bottom + 2 * GUTTER}
        onContentSizeChange={showAppendedContent}
      >
        <ContentColumn
          ref={contentRef}
          collapsable={false}
          className={clsx('gap-3 p-4', isSubmitting && 'pointer-events-none')}
        >
          <ErrorAnchorsContext value={errorAnchors}>{children}</ErrorAnchorsContext>
        </ContentColumn>
      </KeyboardAwareScrollView>
      <KeyboardStickyView
        offset={{ opened: bottom }}
        onLayout={(event) => setFooterHeight(event.nativeEvent.layout.height)}
      >
        <ToastDock />
        <ScreenFooter>{footer}</ScreenFooter>
      </KeyboardStickyView>
    </Screen>
  );
}
