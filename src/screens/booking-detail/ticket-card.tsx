import { clsx } from 'clsx';
import { uniq } from 'es-toolkit/array';
import { router } from 'expo-router';
import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { FactGrid } from '@/components/fact-grid';
import { Perforation } from '@/components/ticket/perforation';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import type { Booking } from '@/modules/bookings/booking';
import { canDelay } from '@/modules/bookings/components/delay-sheet';
import { listBookingCodes } from '@/modules/bookings/presentation/booking-codes';
import { listTicketFacts } from '@/modules/bookings/presentation/booking-facts';
import { CodeStub } from './code-stub';
import { TicketHeading } from './heading/ticket-heading';
import { DelayRow } from './status-cards';

export function TicketCard({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const facts = listTicketFacts(booking, useFormatter());
  const codes = listBookingCodes(booking, t);
  return (
    <Card>
      <TicketHeading
        booking={booking}
        fillsCard={facts.length + codes.length === 0}
        action={canDelay(booking) && <DelayRow booking={booking} />}
      />
      {facts.length > 0 && (
        <FactGrid facts={facts} className={clsx('px-4 pt-3', codes.length > 0 ? 'pb-1' : 'pb-3')} />
      )}
      {uniq(codes.map(({ kind }) => kind)).map((kind, index) => (
        <Fragment key={kind}>
          {facts.length + index > 0 ? <Perforation orientation="horizontal" /> : <View className="h-2" />}
          <CodeStub
            codes={codes.filter((code) => code.kind === kind)}
            onExpand={(code) => router.navigate(routes.bookingCodes(booking, code.key))}
          />
        </Fragment>
      ))}
    </Card>
  );
}
