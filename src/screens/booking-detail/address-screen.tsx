import { clamp } from 'es-toolkit/math';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { Screen, ScreenBody } from '@/components/layout/screen';
import { Text } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import type { Booking } from '@/modules/bookings/booking';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { formatFullAddress } from '@/modules/bookings/presentation/booking-places';
import { formatCoordinates, hasCoordinates } from '@/modules/places/place';
import { GUTTER, MAX_CONTENT_WIDTH } from '@/theme/tokens';
import { NotFoundScreen } from '../not-found-screen';
import { PhoneCard } from './detail-cards';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';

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

/** A place in type that a driver can read at arm's length. */
export function AddressScreen({ booking, placeId }: { booking: Booking; placeId?: string }) {
  const { t } = useTranslation();
  const { copyText } = useFeedback();
  useScreenAwake();
  const place = [booking.place, booking.toPlace].find((candidate) => candidate?.id === placeId);
  if (!place) return <NotFoundScreen />;
  const address = place.address ?? place.city;
  const { phone } = booking.typeSpecificFields;

  return (
    <Screen title={t('bookings.address')}>
      <ScreenBody>
        <Card className="gap-4 p-4">
          <BookingTypeTile type={booking.type} size={52} />
          <LargeText text={place.name} />
          {address ? (
            <>
              <Divider />
              <LargeText text={address} />
            </>
          ) : null}
          {hasCoordinates(place) && (
            <Text selectable variant="code" color="mutedForeground">
              {formatCoordinates(place)}
            </Text>
          )}
        </Card>
        {phone ? <PhoneCard phone={phone} /> : null}
        <Button
          variant="secondary"
          icon="copy-outline"
          label={t('bookings.copyAddress')}
          onPress={() => copyText(formatFullAddress(place))}
        />
      </ScreenBody>
    </Screen>
  );
}
