import { uniq } from 'es-toolkit/array';
import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Icon } from '@/components/icon';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { ListRow } from '@/components/list-row';
import { EmptyState } from '@/components/states';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { foldSearchText, joinTextParts } from '@/lib/text';
import { useTimeZonePickerRequest } from '@/modules/places/pickers';
import { getTimeZoneCity } from '@/modules/places/time-zones/time-zone-label';
import {
  buildTimeZoneOption,
  formatOffsetOnDate,
  listTimeZoneOptions,
  searchTimeZones,
  type TimeZoneOption,
} from '@/modules/places/time-zones/time-zone-search';
import { useNow } from '@/services/hooks/use-now';
import { useServices } from '@/services/services-context';
import { ResultList } from '../search/result-list';
import { SearchLayout } from '../search/search-layout';

type TimeZonePickerRequest = NonNullable<ReturnType<typeof useTimeZonePickerRequest>>;

function TimeZoneRow({ option, request }: { option: TimeZoneOption; request: TimeZonePickerRequest }) {
  const { t } = useTranslation();
  const { timeZone, city, country } = option;
  const zoneCity = getTimeZoneCity(timeZone, useFormatter().locale.language);
  const isCurrent = timeZone === request.options.current;
  const offset = formatOffsetOnDate(timeZone, request.options.date);
  const subtitle = joinTextParts(
    country,
    foldSearchText(zoneCity) !== foldSearchText(city) && t('places.timeZone.sameAs', { city: zoneCity }),
  );
  return (
    <ListRow
      title={city}
      subtitle={subtitle}
      aria-label={joinTextParts(city, subtitle, offset, isCurrent && t('places.timeZone.selected'))}
      onPress={() => request.submitResult(timeZone)}
      trailing={
        <View className="flex-row items-center gap-1.5">
          {isCurrent && <Icon name="checkmark-circle" color="primary" />}
          <Text variant="label" color={isCurrent ? 'primary' : undefined}>
            {offset}
          </Text>
        </View>
      }
    />
  );
}

function TimeZonePicker(request: TimeZonePickerRequest) {
  const { current, date } = request.options;
  const { t } = useTranslation();
  const { language } = useFormatter().locale;
  const services = useServices();
  const { deviceTimeZone } = useNow();
  const [input, setInput] = useState('');
  const query = input.trim();
  const { data: result, isError: hasFailed } = useQuery({
    queryKey: ['time-zones', query, language, date],
    queryFn: async () => ({
      query,
      options: query
        ? await searchTimeZones(query, { services, language }, date)
        : listTimeZoneOptions(language),
    }),
    placeholderData: keepPreviousData,
  });
  const options = result?.options ?? [];

  const suggestions = (
    <>
      <CardRowHeading title={t('places.timeZone.suggested')} />
      {uniq([current, deviceTimeZone]).map((timeZone, index, { length }) => (
        <CardRow key={timeZone} index={index} rowCount={length}>
          <TimeZoneRow option={buildTimeZoneOption(timeZone, language)} request={request} />
        </CardRow>
      ))}
      <CardRowHeading title={t('places.timeZone.all')} />
    </>
  );

  return (
    <SearchLayout
      title={t('places.timeZone.title')}
      label={t('places.timeZone.searchLabel')}
      placeholder={t('places.timeZone.placeholder')}
      query={input}
      onChangeQuery={setInput}
    >
      {hasFailed || result?.options.length === 0 ? (
        <EmptyState
          icon="globe"
          title={t('places.timeZone.noResults')}
          message={t('places.timeZone.noResultsHint')}
        />
      ) : (
        <ResultList
          query={result?.query}
          data={options}
          keyExtractor={({ timeZone, city }) => `${timeZone} ${city}`}
          ListHeaderComponent={result?.query ? <View className="h-4" /> : suggestions}
          renderItem={({ item, index }) => (
            <CardRow index={index} rowCount={options.length}>
              <TimeZoneRow option={item} request={request} />
            </CardRow>
          )}
        />
      )}
    </SearchLayout>
  );
}

export function TimeZonePickerScreen() {
  const request = useTimeZonePickerRequest();
  return request && <TimeZonePicker {...request} />;
}
