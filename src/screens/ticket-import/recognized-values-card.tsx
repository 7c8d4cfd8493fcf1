import { clsx } from 'clsx';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Image, View } from 'react-native';
import { Card } from '@/components/card';
import { Field } from '@/components/field/field';
import { TextField } from '@/components/field/text-field';
import { Text } from '@/components/text';
import { useHasLargeText } from '@/components/use-font-scale';
import { joinTextParts } from '@/lib/text';
import type { Corrections } from '@/modules/ticket-import/review/correct-ticket';
import type { Proposal } from '@/modules/ticket-import/review/ticket-proposals';
import type { RecognizedValue } from '@/modules/ticket-import/ticket';

const CROP_MARGIN = 4;
/** A long value may span several lines of the picture. */
const MAX_CROP_HEIGHTS = { short: 18, long: 88 };
/** A longer value gets its crop above it. */
const MAX_INLINE_LENGTH = 11;
/** A longer value wraps, so that all of it can be compared. */
const MAX_LINE_LENGTH = 25;

function PictureCrop({ value: { picture, box, text }, label }: { value: RecognizedValue; label: string }) {
  const [frameWidth, setFrameWidth] = useState(0);
  const maxHeight = MAX_CROP_HEIGHTS[text.length > MAX_INLINE_LENGTH ? 'long' : 'short'];
  const scale = Math.min(maxHeight / box.height, Math.max(frameWidth - 4 * CROP_MARGIN, 0) / box.width);
  return (
    <View
      accessible
      role="img"
      aria-label={label}
      onLayout={({ nativeEvent }) => setFrameWidth(nativeEvent.layout.width)}
      className="min-h-12 items-center justify-center rounded-input border border-dashed border-border py-1"
    >
      <View
        className="overflow-hidden rounded"
        style={{ width: box.width * scale + 2 * CROP_MARGIN, height: box.height * scale + 2 * CROP_MARGIN }}
      >
        <Image
          source={{ uri: picture.uri }}
          resizeMode="stretch"
          style={{
            position: 'absolute',
            left: CROP_MARGIN - box.left * scale,
            top: CROP_MARGIN - box.top * scale,
            width: picture.width * scale,
            height: picture.height * scale,
          }}
        />
      </View>
    </View>
  );
}

interface RecognizedValuesCardProps {
  proposal: Proposal;
  corrections: Corrections;
  onCorrect(value: RecognizedValue, text: string): void;
}

/** Shows each code and number that rests on text recognition beside its crop of the picture. */
export function RecognizedValuesCard({ proposal, corrections, onCorrect }: RecognizedValuesCardProps) {
  const { t } = useTranslation();
  const hasLargeText = useHasLargeText();
  const { recognizedValues, passengers } = proposal.extracted;
  if (recognizedValues.length === 0) return null;

  function getLabel({ field, passengerIndex }: RecognizedValue): string {
    if (field === 'code') return t(`bookingTypes.${proposal.values.type}.code`);
    return joinTextParts(
      t(field === 'ticketNumber' ? 'ticketImport.recognized.ticketNumber' : `bookingTypes.fields.${field}`),
      passengerIndex !== undefined && passengers.length > 1 && passengers[passengerIndex]?.name,
    );
  }

  return (
    <Card className="gap-3 p-3.5">
      <View>
        <Text role="heading" variant="cardTitle">
          {t('ticketImport.recognized.title')}
        </Text>
        <Text variant="secondary">{t('ticketImport.recognized.hint')}</Text>
      </View>
      {recognizedValues.map((value, index) => {
        const label = getLabel(value);
        const isInline = !hasLargeText && value.text.length <= MAX_INLINE_LENGTH;
        return (
          <Field key={index} label={label}>
            <View className={clsx('gap-2', isInline && 'flex-row')}>
              <View className={clsx(isInline && 'flex-1')}>
                <PictureCrop value={value} label={t('ticketImport.recognized.crop', { label })} />
              </View>
              <TextField
                label={label}
                isLabelHidden
                isMonospace
                multiline={value.text.length > (hasLargeText ? MAX_INLINE_LENGTH : MAX_LINE_LENGTH)}
                autoCapitalize="none"
                autoCorrect={false}
                value={corrections.get(value) ?? value.text}
                onChangeText={(text) => onCorrect(value, text)}
                className={clsx(isInline && 'flex-1')}
              />
            </View>
          </Field>
        );
      })}
    </Card>
  );
}
