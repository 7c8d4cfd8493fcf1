import { useLocalSearchParams } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { IconTile } from '@/components/icon-tile';
import { parsePlaceParameters } from '@/modules/places/place-parameters';
import { NotFoundScreen } from '../not-found-screen';
import { AddressLayout } from './address-layout';

/** Show to driver for a place of the map, which has a nearby street and no address. */
export function PlaceAddressScreen() {
  const { t } = useTranslation();
  const parameters = useLocalSearchParams<Record<string, string>>();
  const place = parsePlaceParameters(parameters);
  if (!place) return <NotFoundScreen />;
  return (
    <AddressLayout
      tile={<IconTile icon="location" size={52} />}
      place={place}
      localName={parameters.localName}
      addressCaption={t('mapSearch.card.nearestStreet')}
    />
  );
}
