import { clsx } from 'clsx';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { MAX_CONTROL_FONT_SCALE, Text } from '@/components/text';
import { QrCode } from '@/components/ticket/qr-code';
import { Touchable } from '@/components/touchable';
import { useHasLargeText } from '@/components/use-font-scale';
import { useFeedback } from '@/components/overlay/use-feedback';
import type { TextCode } from '@/modules/bookings/presentation/booking-codes';

/** A longer code would wrap in the large font on a narrow phone. */
const MAX_LARGE_CODE_LENGTH = 9;

export const getCodeVariant = (code: string) =>
  code.length > MAX_LARGE_CODE_LENGTH ? 'mediumCode' : 'largeCode';

/** A QR code above its text. A tap copies the text. */
export function TextCodeView({ code: { label, text }, maxSize }: { code: TextCode; maxSize: number }) {
  const { t } = useTranslation();
  const { copyText } = useFeedback();
  // A button may lie in the bottom corner. Large text needs the whole width, so only its last row leaves that room.
  const hasLargeText = useHasLargeText();
  return (
    <Touchable
      aria-label={t('bookings.code.copy', { code: text })}
      onPress={() => copyText(text)}
      className="w-full items-center gap-2"
    >
      <QrCode text={text} maxSize={maxSize} />
      <View className={clsx('w-full', !hasLargeText && 'px-14')}>
        <Text variant="overline" className="text-center">
          {label}
        </Text>
        <Text variant={getCodeVariant(text)} className="text-center">
          {text}
        </Text>
        <View
          className={clsx('flex-row items-center justify-center gap-1.5', hasLargeText && 'min-h-11 px-14')}
        >
          <Icon name="copy-outline" color="mutedForeground" size={14} />
          <Text variant="secondary" maxFontSizeMultiplier={MAX_CONTROL_FONT_SCALE} className="shrink">
            {t('bookings.code.tapToCopy')}
          </Text>
        </View>
      </View>
    </Touchable>
  );
}
