import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';
import { Chip } from '@/components/chip';
import type { BookingCode, TicketCode } from '@/modules/bookings/presentation/booking-codes';
import { shortenName } from '@/modules/bookings/presentation/describe-changes';

interface TravellerChipsProps {
  codes: TicketCode[];
  selectedCode: BookingCode;
  onSelect(code: BookingCode): void;
}

/** One chip for each pass. Passes that would have the same label are numbered. */
export function TravellerChips({ codes, selectedCode, onSelect }: TravellerChipsProps) {
  const { t } = useTranslation();
  const travellers = codes.map(({ traveller }) => traveller);
  const names = travellers.map(({ name }) => (name ? shortenName(name, travellers) : t('barcodes.unnamed')));
  return (
    <ScrollView
      horizontal
      role="radiogroup"
      aria-label={t('bookingTypes.fields.passengers')}
      showsHorizontalScrollIndicator={false}
      contentContainerClassName="grow gap-2"
    >
      {codes.map((code, index) => {
        const namesakes = codes.filter((_, otherIndex) => names[otherIndex] === names[index]);
        return (
          <Chip
            key={code.key}
            label={`${names[index]}${namesakes.length > 1 ? ` ${namesakes.indexOf(code) + 1}` : ''}`}
            isSelected={code === selectedCode}
            onPress={() => onSelect(code)}
            className="grow"
          />
        );
      })}
    </ScrollView>
  );
}
