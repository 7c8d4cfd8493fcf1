import BottomSheet, {
  BottomSheetBackdrop,
  BottomSheetScrollView,
  type BottomSheetBackdropProps,
  type BottomSheetBackgroundProps,
} from '@gorhom/bottom-sheet';
import { Portal } from '@gorhom/portal';
import { clsx } from 'clsx';
import { useEffect, useEffectEvent, useId, useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '../icon-button';
import { useColumnInset } from '../layout/content-column';
import { Text } from '../text';
import { TitleText } from '../title-text';
import { useOverlay } from './overlay-store';

const ANIMATION_CONFIG = { duration: 220 };

export interface SheetProps {
  isOpen: boolean;
  /** Must set `isOpen` to false. Runs when the user dismisses the sheet. */
  onClose(): void;
  title: string;
  subtitle?: string;
  children: ReactNode;
}

/** The gutters, and the close button with its gap. */
const TITLE_RESERVED_WIDTH = 88;

function SheetBackdrop(props: BottomSheetBackdropProps) {
  const { t } = useTranslation();
  return (
    <BottomSheetBackdrop
      {...props}
      opacity={0.55}
      appearsOnIndex={0}
      disappearsOnIndex={-1}
      accessible={false}
      accessibilityLabel={t('common.cancel')}
    />
  );
}

function SheetBackground({ style }: BottomSheetBackgroundProps) {
  return <View style={style} className="rounded-t-sheet bg-card" />;
}

function SheetHandle() {
  return <View className="mb-2 mt-2.5 h-1 w-10 self-center rounded-full bg-border" />;
}

function OverlayRegistration({ onDismiss }: { onDismiss(): void }) {
  useOverlay(onDismiss);
  return null;
}

/** One presentation of a sheet: it animates in when it mounts, and out when `isOpen` turns false. */
function SheetPresentation({
  isOpen,
  onClose,
  onExited,
  title,
  subtitle,
  children,
}: SheetProps & { onExited(): void }) {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const marginHorizontal = useColumnInset();
  const sheetRef = useRef<BottomSheet>(null);

  // Held as state, so that a callback that arrives after the unmount cannot close the next presentation.
  const [isDismissed, setIsDismissed] = useState(false);
  const reportDismissal = useEffectEvent(onClose);
  useEffect(() => {
    if (isDismissed && isOpen) reportDismissal();
  }, [isDismissed, isOpen]);

  const reportExit = useEffectEvent(onExited);
  useEffect(() => {
    if (isOpen) return;
    // BottomSheet ignores `forceClose` until it has started to open, so its `onClose` may never follow.
    sheetRef.current?.forceClose();
    const timer = setTimeout(() => reportExit(), ANIMATION_CONFIG.duration);
    return () => clearTimeout(timer);
  }, [isOpen]);

  return (
    <BottomSheet
      ref={sheetRef}
      style={{ marginHorizontal }}
      enablePanDownToClose
      onAnimate={(_fromIndex, toIndex) => toIndex < 0 && setIsDismissed(true)}
      onClose={() => setIsDismissed(true)}
      topInset={insets.top + 24}
      animationConfigs={ANIMATION_CONFIG}
      backdropComponent={SheetBackdrop}
      backgroundComponent={SheetBackground}
      handleComponent={SheetHandle}
      accessible={false}
      accessibilityRole={null}
      accessibilityLabel={null}
    >
      <BottomSheetScrollView contentContainerStyle={{ paddingBottom: insets.bottom }}>
        <View
          role="dialog"
          aria-modal
          aria-label={title}
          onAccessibilityEscape={onClose}
          // A second tap can land while the sheet animates out.
          className={clsx('gap-3 px-4 pb-4', !isOpen && 'pointer-events-none')}
        >
          <View className="flex-row gap-3">
            <View className="flex-1 justify-center">
              <TitleText role="heading" numberOfLines={2} reservedWidth={TITLE_RESERVED_WIDTH}>
                {title}
              </TitleText>
              {subtitle ? <Text variant="secondary">{subtitle}</Text> : null}
            </View>
            <IconButton icon="close" label={t('common.close')} onPress={onClose} />
          </View>
          {children}
        </View>
      </BottomSheetScrollView>
    </BottomSheet>
  );
}

/**
 * A bottom sheet sized to its content. It renders at the app's root, outside the screen's navigation context.
 * `isOpen` alone decides whether it is mounted: BottomSheetModal stays open when it is dismissed before its layout.
 */
export function Sheet(props: SheetProps) {
  const sheetId = useId();
  const [state, setState] = useState({ isOpen: false, isMounted: false, presentationCount: 0 });
  if (props.isOpen !== state.isOpen) {
    setState(
      props.isOpen
        ? { isOpen: true, isMounted: true, presentationCount: state.presentationCount + 1 }
        : { ...state, isOpen: false },
    );
  }
  if (!state.isMounted) return null;

  return (
    <>
      {props.isOpen && <OverlayRegistration onDismiss={props.onClose} />}
      <Portal>
        <SheetPresentation
          key={`${sheetId}${state.presentationCount}`}
          {...props}
          onExited={() => setState((current) => ({ ...current, isMounted: current.isOpen }))}
        />
      </Portal>
    </>
  );
}
