import { clamp } from 'es-toolkit/math';
import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { ScrollView, View, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/button';
import { FactGrid } from '@/components/fact-grid';
import { IconButton } from '@/components/icon-button';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen, ScreenFooter } from '@/components/layout/screen';
import { EmptyState } from '@/components/states';
import { Pager } from '@/components/ticket/pager';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { AttachmentGrid } from '@/modules/attachments/components/attachment-grid';
import type { Booking } from '@/modules/bookings/booking';
import { listBookingCodes } from '@/modules/bookings/presentation/booking-codes';
import { listGateFacts } from '@/modules/bookings/presentation/booking-facts';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';
import { CodeView } from './code-view';

/** A larger code no longer fits a gate scanner's window. */
const MAX_CODE_SIZE = 440;
const CODE_HEIGHT_RANGE = { min: 300, max: 600 };
/** The header, the caption and the pager, which stay in view with the code. */
const SURROUNDING_HEIGHT = 240;

/** One code at a time, as large as the screen allows. The brightness is left as the user set it. */
export function BookingCodesScreen({ booking, codeIndex }: { booking: Booking; codeIndex: number }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { top, bottom } = useSafeAreaInsets();
  const freeHeight = useWindowDimensions().height - top - bottom - SURROUNDING_HEIGHT;
  useScreenAwake();
  const codes = listBookingCodes(booking, t);
  const index = Math.min(codeIndex, codes.length - 1);
  const code = codes[index];

  return (
    <Screen
      title={booking.title}
      actions={
        <IconButton
          icon="information-circle-outline"
          label={t('bookings.openBooking')}
          onPress={() => router.dismissTo(routes.booking(booking))}
        />
      }
    >
      {code ? (
        <ScrollView className="bg-card" contentContainerStyle={{ paddingBottom: bottom }}>
          <ContentColumn className="gap-4 p-2 pb-4">
            <CodeView
              code={code}
              maxSize={MAX_CODE_SIZE}
              maxHeight={clamp(freeHeight, CODE_HEIGHT_RANGE.min, CODE_HEIGHT_RANGE.max)}
            />
            <View className="gap-3 px-2">
              <FactGrid
                facts={listGateFacts(booking, formatter)}
                isLarge
                className="rounded-card bg-input p-4"
              />
              <AttachmentGrid
                attachments={booking.attachments}
                onOpen={({ id }) => router.navigate(routes.attachmentViewer(booking, id))}
              />
            </View>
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
      {codes.length > 1 && (
        <ScreenFooter>
          <Pager
            index={index}
            count={codes.length}
            labels={{
              position: t('bookings.code.position', { position: index + 1, total: codes.length }),
              previous: t('bookings.code.previous'),
              next: t('bookings.code.next'),
            }}
            onChange={(nextIndex) => router.setParams({ index: String(nextIndex) })}
            className="flex-1"
          />
        </ScreenFooter>
      )}
    </Screen>
  );
}
