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
import { listBookingCodes, type BookingCode } from '@/modules/bookings/presentation/booking-codes';
import { listTicketFacts } from '@/modules/bookings/presentation/booking-facts';
import { CodeStub } from './code-stub';
import { TicketHeading } from './heading/ticket-heading';
import { DelayRow } from './status-cards';

interface CodeStubsProps {
  booking: Booking;
  codes: BookingCode[];
  /** Whether a perforation precedes the first stub. */
  isPerforated: boolean;
}

/** One stub for each kind of code. The first is the one to scan, and the larger. */
function CodeStubs({ booking, codes, isPerforated }: CodeStubsProps) {
  return uniq(codes.map(({ kind }) => kind)).map((kind, index) => (
    <Fragment key={kind}>
      {isPerforated || index > 0 ? <Perforation orientation="horizontal" /> : <View className="h-2" />}
      <CodeStub
        codes={codes.filter((code) => code.kind === kind)}
        size={index === 0 ? 'primary' : 'secondary'}
        onExpand={(code) => router.navigate(routes.bookingCodes(booking, code.key))}
      />
    </Fragment>
  ));
}

export function CodesCard({ booking }: { booking: Booking }) {
  const codes = listBookingCodes(booking, useTranslation().t);
  if (codes.length === 0) return null;
  return (
    <Card>
      <CodeStubs booking={booking} codes={codes} isPerforated={false} />
    </Card>
  );
}

export function TicketCard({ booking, showsCodes }: { booking: Booking; showsCodes: boolean }) {
  const { t } = useTranslation();
  const facts = listTicketFacts(booking, useFormatter());
  const codes = showsCodes ? listBookingCodes(booking, t) : [];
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
      <CodeStubs booking={booking} codes={codes} isPerforated={facts.length > 0} />
    </Card>
  );
}
