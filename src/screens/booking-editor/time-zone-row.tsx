import { useTranslation } from 'react-i18next';
import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import { resolveLocalTime } from '@/lib/time-zone';
import { getEndpointTimeZone, resolveEndpoint, type Endpoint } from '@/modules/bookings/editor/form-times';
import { PLACE_FIELD_NAMES, buildTimeZoneChange } from '@/modules/bookings/editor/place-changes';
import { describeTimeZone } from '@/modules/bookings/presentation/booking-times';
import { pickTimeZone } from '@/modules/places/pickers';
import { formatUtcOffset, getTimeZoneCity } from '@/modules/places/time-zones/time-zone-label';
import { useCityInTimeZone } from '@/modules/places/time-zones/use-city-in-time-zone';
import { useNow } from '@/services/hooks/use-now';
import { useEditor } from './editor-context';
import type { ScheduleValues } from './schedule-values';

export function TimeZoneRow({ endpoint, values }: { endpoint: Endpoint; values: ScheduleValues }) {
  const { t } = useTranslation();
  const { language } = useFormatter().locale;
  const { deviceDate } = useNow();
  const { changeValues } = useEditor();
  const timeZone = getEndpointTimeZone(values, endpoint);
  const date = values[`${endpoint}Date`] ?? values.startDate ?? deviceDate;
  const city =
    useCityInTimeZone(values[PLACE_FIELD_NAMES[endpoint]], timeZone) ?? getTimeZoneCity(timeZone, language);
  const offset = formatUtcOffset(
    resolveEndpoint(values, endpoint) ?? resolveLocalTime(date, '12:00', timeZone),
  );
  const text = describeTimeZone(t, city, offset);
  const label = t('bookingEditor.timeZoneLabel', { label: t(`bookingTypes.${values.type}.${endpoint}`) });

  async function chooseTimeZone() {
    const picked = await pickTimeZone({ current: timeZone, date });
    if (picked) changeValues(buildTimeZoneChange(endpoint, picked));
  }

  return (
    <Touchable
      aria-label={`${label}, ${text}`}
      onPress={chooseTimeZone}
      className="-my-3 min-h-11 flex-row items-center gap-1.5 py-2"
    >
      <Icon name="globe-outline" color="mutedForeground" size={15} />
      <Text variant="secondary" className="shrink">
        {text}
      </Text>
      <Text variant="labelStrong" color="primary">
        {t('bookingEditor.change')}
      </Text>
    </Touchable>
  );
}
