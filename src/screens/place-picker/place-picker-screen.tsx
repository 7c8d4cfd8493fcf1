import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { Fragment, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';
import { CardRow, CardRowHeading } from '@/components/layout/card-row';
import { useFormatter } from '@/i18n/locale-provider';
import { convertToPlaceInput } from '@/modules/map-index/places/map-place';
import { useMapSearch } from '@/modules/map-index/search/use-map-search';
import { usePlacePickerRequest } from '@/modules/places/pickers';
import {
  buildPlaceSections,
  getPlaceKey,
  searchPlacesOffline,
  type OfflinePlaces,
} from '@/modules/places/search/offline-search';
import { useServices } from '@/services/services-context';
import { MapResults } from '../search/map-results';
import { useResultListProps } from '../search/result-list';
import { SearchLayout } from '../search/search-layout';
import { ManualOptions } from './manual-options';
import { OnlineStatus } from './online-status';
import { PlaceRow } from './place-row';
import { SearchNotices } from './search-notices';
import { useOnlineSearch } from './use-online-search';
import { usePlaceActions, type PlacePickerRequest } from './use-place-actions';
import { usePlaceQuery } from './use-place-query';

const MAX_MAP_RESULT_COUNT = 6;
const NO_PLACES: OfflinePlaces = { saved: [], airports: [], cached: [] };

function PlacePicker(request: PlacePickerRequest) {
  const { options } = request;
  const { current, near, prefersAirports } = options;
  const { t } = useTranslation();
  const services = useServices();
  const { language } = useFormatter().locale;
  const listProps = useResultListProps();
  const actions = usePlaceActions(request);

  const [typedInput, setTypedInput] = useState<string>();
  const input = typedInput ?? options.initialQuery ?? (current?.lat === null ? current.name : '');
  const query = usePlaceQuery(input, options);
  const text = query.kind === 'text' ? query.text : '';
  const onlineSearch = useOnlineSearch(text, near, typedInput !== undefined);
  const offlineSearch = useQuery({
    queryKey: ['offline-places', text, language, options],
    queryFn: () => searchPlacesOffline(services, text, language, options),
    placeholderData: keepPreviousData,
  });
  const mapResults = useMapSearch(text, { tripId: options.tripId, origin: near }).data ?? [];
  const offlinePlaces = (query.kind === 'text' && offlineSearch.data) || NO_PLACES;
  const sections = buildPlaceSections(offlinePlaces, onlineSearch.places, prefersAirports);

  const manualOptions = <ManualOptions query={query} options={options} actions={actions} />;

  return (
    <SearchLayout
      title={options.title}
      label={t('places.searchLabel')}
      placeholder={t(prefersAirports ? 'places.airportPlaceholder' : 'places.placeholder')}
      query={input}
      onChangeQuery={setTypedInput}
      onSubmit={onlineSearch.submitQuery}
    >
      <ScrollView {...listProps}>
        <SearchNotices
          query={query}
          isOffline={onlineSearch.status === 'offline'}
          hasOfflineSearchFailed={offlineSearch.isError}
        />
        {text === '' && manualOptions}
        {sections.map(({ kind, places }) => (
          <Fragment key={kind}>
            {kind === 'online' && (
              <MapResults
                results={mapResults.slice(0, MAX_MAP_RESULT_COUNT)}
                hasOrigin={near !== null}
                onSelect={(place, title) => actions.selectPlace(convertToPlaceInput(place, title))}
              />
            )}
            {places.length > 0 && <CardRowHeading title={t(`places.sections.${kind}`)} />}
            {places.map((place, index) => (
              <CardRow key={getPlaceKey(place)} index={index} rowCount={places.length}>
                <PlaceRow
                  place={place}
                  isSaved={kind === 'saved'}
                  near={near}
                  onPress={() => actions.selectPlace(place)}
                />
              </CardRow>
            ))}
            {kind === 'online' && <OnlineStatus search={onlineSearch} hasResults={places.length > 0} />}
          </Fragment>
        ))}
        {text !== '' && manualOptions}
      </ScrollView>
    </SearchLayout>
  );
}

export function PlacePickerScreen() {
  const request = usePlacePickerRequest();
  return request && <PlacePicker {...request} />;
}
