import { router } from 'expo-router';
import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/button';
import { IconButton } from '@/components/icon-button';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen } from '@/components/layout/screen';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { EmptyState } from '@/components/states';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import {
  listBookingCodes,
  listEarlierPasses,
  type BookingCode,
} from '@/modules/bookings/presentation/booking-codes';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';
import { EarlierPasses, OtherCodes, PassActions } from './code-lists';
import { PassCard } from './pass-card';
import { TravellerChips } from './traveller-chips';

/** The header, the facts and the caption, which stay in view with the code. */
const SURROUNDING_HEIGHT = { compact: 222, regular: 280 };
const CHIPS_HEIGHT = 48;
const MIN_CODE_HEIGHT = 200;

/** One code at a time, as large as the screen allows. The brightness is left as the user set it. */
export function BookingCodesScreen({ booking, codeKey }: { booking: Booking; codeKey?: string }) {
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  const { height } = useWindowDimensions();
  const isCompact = useIsNarrowScreen();
  const scrollRef = useRef<ScrollView>(null);
  useScreenAwake();
  const codes = listBookingCodes(booking, t);
  const earlierPasses = listEarlierPasses(booking, t);
  const allCodes = [...codes, ...earlierPasses];
  const code = allCodes.find(({ key }) => key === codeKey) ?? allCodes[0];
  const tickets = codes.flatMap((other) => (other.kind === 'barcode' && other.isTicket ? other : []));
  const chipCodes = tickets.length > 1 ? tickets : [];
  const originalRoute = code?.kind === 'barcode' && code.originalRoute;
  const usedHeight =
    top +
    bottom +
    SURROUNDING_HEIGHT[isCompact ? 'compact' : 'regular'] +
    (chipCodes.length > 0 ? CHIPS_HEIGHT : 0);

  function selectCode({ key }: BookingCode) {
    router.setParams({ codeKey: key });
    scrollRef.current?.scrollTo({ y: 0, animated: false });
  }

  return (
    <Screen
      title={booking.title}
      actions={
        <>
          {originalRoute && (
            <IconButton
              icon="document-text-outline"
              label={t('barcodes.openOriginal')}
              onPress={() => router.navigate(originalRoute)}
            />
          )}
          <IconButton
            icon="information-circle-outline"
            label={t('bookings.openBooking')}
            onPress={() => router.dismissTo(routes.booking(booking))}
          />
        </>
      }
    >
      {code ? (
        <ScrollView ref={scrollRef} contentContainerStyle={{ paddingBottom: bottom }}>
          <ContentColumn className={isCompact ? 'gap-2 p-2' : 'gap-3 p-4'}>
            {chipCodes.length > 0 && (
              <TravellerChips codes={chipCodes} selectedCode={code} onSelect={selectCode} />
            )}
            <PassCard
              {...{ booking, code, isCompact }}
              maxHeight={Math.max(height - usedHeight, MIN_CODE_HEIGHT)}
            />
            {code.kind === 'barcode' && <PassActions {...{ booking, code, tickets }} />}
            <OtherCodes
              booking={booking}
              codes={codes.slice(chipCodes.length).filter((other) => other !== code)}
              onSelect={selectCode}
            />
            <EarlierPasses booking={booking} onSelect={selectCode} />
          </ContentColumn>
        </ScrollView>
      ) : (
        <EmptyState
          icon="qr-code"
          title={t('bookings.code.emptyTitle')}
          message={t('bookings.code.emptyMessage')}
        >
          <Button label={t('common.edit')} onPress={() => router.navigate(routes.editBooking(booking))} />
        </EmptyState>
      )}
    </Screen>
  );
}
