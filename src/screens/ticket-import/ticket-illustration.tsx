import { View } from 'react-native';
import { Card } from '@/components/card';
import { Icon } from '@/components/icon';
import { Perforation } from '@/components/ticket/perforation';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { PREFILLED_ICON } from '../booking-editor/prefilled-mark';

export function TicketIllustration() {
  return (
    <View aria-hidden className="w-[248px] self-center" style={{ transform: [{ rotate: '-4deg' }] }}>
      <Card className="flex-row">
        <View className="flex-1 gap-3 p-3.5 pr-1">
          <View className="flex-row items-center gap-2.5">
            <BookingTypeTile type="flight" />
            <View className="flex-1 gap-2">
              <View className="h-2.5 rounded-full bg-muted-foreground/40" />
              <View className="h-2 w-3/5 rounded-full bg-border" />
            </View>
          </View>
          <View className="flex-row gap-2">
            <View className="h-6 flex-1 rounded-lg bg-primary-container" />
            <View className="h-6 flex-1 rounded-lg bg-primary-container" />
          </View>
        </View>
        <Perforation orientation="vertical" />
        <View className="justify-center pl-1 pr-3.5">
          <Icon name="qr-code" size={42} />
        </View>
      </Card>
      <View className="absolute -right-3 -top-3 h-10 w-10 items-center justify-center rounded-full bg-primary">
        <Icon name={PREFILLED_ICON} color="primaryForeground" />
      </View>
    </View>
  );
}
