import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormatter } from '@/i18n/locale-provider';
import { getPlaceName, type MapPlace } from '../places/map-place';

export function usePlaceText() {
  const { t } = useTranslation();
  const { language } = useFormatter().locale;
  return useMemo(() => {
    /** An unnamed place is titled by its kind. */
    const getTitle = (place: MapPlace) => getPlaceName(place, language) ?? t(`mapSearch.kinds.${place.kind}`);
    return {
      getTitle,
      /** These two return null where they would repeat the title. */
      getKindLabel: ({ name, kind }: MapPlace) => (name ? t(`mapSearch.kinds.${kind}`) : null),
      getLocalName: (place: MapPlace) => (place.name === getTitle(place) ? null : place.name),
    };
  }, [t, language]);
}
