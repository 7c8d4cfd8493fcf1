import { clamp } from 'es-toolkit/math';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { Screen, ScreenBody } from '@/components/layout/screen';
import { useFeedback } from '@/components/overlay/use-feedback';
import { Text } from '@/components/text';
import { formatFullAddress } from '@/modules/bookings/presentation/booking-places';
import { formatCoordinates, hasCoordinates, type PlaceInput } from '@/modules/places/place';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';
import { GUTTER, MAX_CONTENT_WIDTH } from '@/theme/tokens';

const MIN_FONT_SIZE = 24;
const MAX_FONT_SIZE = 44;
/** The mean width of a bold letter, as a fraction of the font size. */
const LETTER_WIDTH_RATIO = 0.64;
const MAX_LINE_COUNT = 5;

/** As large as it can be without breaking a word or running past a few lines. */
function LargeText({ text }: { text: string }) {
  const lineWidth = Math.min(useWindowDimensions().width, MAX_CONTENT_WIDTH) - 4 * GUTTER;
  const lineLength = Math.max(
    text.length / MAX_LINE_COUNT,
    ...text.split(/[\s-]/).map(({ length }) => length),
  );
  const fontSize = clamp(lineWidth / lineLength / LETTER_WIDTH_RATIO, MIN_FONT_SIZE, MAX_FONT_SIZE);
  return (
    <Text
      selectable
      variant="display"
      maxFontSizeMultiplier={MAX_FONT_SIZE / fontSize}
      style={{ fontSize, lineHeight: fontSize * 1.25 }}
    >
      {text}
    </Text>
  );
}

interface AddressLayoutProps {
  tile: ReactNode;
  place: Pick<PlaceInput, 'name' | 'address' | 'lat' | 'lon'> & { city?: string | null };
  /** The name in the local language and script. It takes the large type, and `place.name` follows it. */
  localName?: string | null;
  /** Says what the address is, when it is not the place's own. */
  addressCaption?: string;
  children?: ReactNode;
}

/** A place in type that a driver can read at arm's length. */
export function AddressLayout({ tile, place, localName, addressCaption, children }: AddressLayoutProps) {
  const { t } = useTranslation();
  const { copyText } = useFeedback();
  useScreenAwake();
  const name = localName ?? place.name;
  const address = place.address ?? place.city;

  return (
    <Screen title={t('bookings.address')}>
      <ScreenBody>
        <Card className="gap-4 p-4">
          {tile}
          <LargeText text={name} />
          {name !== place.name && (
            <Text selectable variant="title" color="mutedForeground" className="-mt-2">
              {place.name}
            </Text>
          )}
          {address && address !== name ? (
            <>
              <Divider />
              {addressCaption ? (
                <Text variant="overline" className="-mb-2">
                  {addressCaption}
                </Text>
              ) : null}
              <LargeText text={address} />
            </>
          ) : null}
          {hasCoordinates(place) && (
            <Text selectable variant="code" color="mutedForeground">
              {formatCoordinates(place)}
            </Text>
          )}
        </Card>
        {children}
        <Button
          variant="secondary"
          icon="copy-outline"
          label={t('bookings.copyAddress')}
          onPress={() => copyText(formatFullAddress({ ...place, name }))}
        />
      </ScreenBody>
    </Screen>
  );
}
