import { skipToken, useQuery } from '@tanstack/react-query';
import { round } from 'es-toolkit/math';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { ContentColumn } from '@/components/layout/content-column';
import { Screen, ScreenFooter } from '@/components/layout/screen';
import { LoadingState } from '@/components/states';
import { Text } from '@/components/text';
import { BaseMap, type BaseMapHandle } from '@/modules/map/components/base-map';
import { STREET_ZOOM, WORLD_FOCUS, type MapViewport } from '@/modules/map/view/camera';
import { MapButton } from '@/modules/map/components/map-button';
import { POINTER_STYLES } from '@/modules/map/view/pointer-styles';
import { useUserLocation } from '@/modules/map/view/use-user-location';
import { useMapPointPickerRequest } from '@/modules/places/pickers';
import { formatCoordinates } from '@/modules/places/place';
import { useConnectionType } from '@/services/hooks/use-connection-type';
import { useServices } from '@/services/services-context';
import { CenterPin } from './center-pin';
import { loadPickerFocus } from './load-picker-focus';

/** About 10 cm. */
const COORDINATE_DECIMALS = 6;
const ZOOM_STEP_PER_PRESS = 2;

export function MapPointPickerScreen() {
  const { t } = useTranslation();
  const request = useMapPointPickerRequest();
  const isOffline = useConnectionType() === 'none';
  const mapRef = useRef<BaseMapHandle>(null);
  const [viewport, setViewport] = useState<MapViewport | null>(null);
  const [isMoving, setIsMoving] = useState(false);
  const { position, isLocating, locateUser } = useUserLocation(true, (center) =>
    mapRef.current?.moveTo({ center, zoom: STREET_ZOOM + 1 }),
  );
  const services = useServices();
  const focusQuery = useQuery({
    queryKey: ['point-picker-focus', request?.options],
    queryFn: request ? () => loadPickerFocus(services, request.options) : skipToken,
  });
  if (!request) return null;

  const { title } = request.options;
  if (focusQuery.isPending) {
    return (
      <Screen title={title}>
        <LoadingState />
      </Screen>
    );
  }

  const zoom = viewport?.zoom ?? STREET_ZOOM;
  const zoomAfterPress = Math.max(zoom, Math.min(zoom + ZOOM_STEP_PER_PRESS, STREET_ZOOM));
  const point = viewport && {
    lat: round(viewport.center.lat, COORDINATE_DECIMALS),
    lon: round(viewport.center.lon, COORDINATE_DECIMALS),
  };

  return (
    <Screen title={title}>
      <BaseMap
        ref={mapRef}
        initialFocus={focusQuery.data ?? WORLD_FOCUS}
        userPosition={position}
        header={
          <ContentColumn className="px-4 pt-4" style={POINTER_STYLES.none}>
            <Card className="px-3.5 py-2.5">
              <Text variant="bodyStrong">{t('map.picker.hint')}</Text>
              <Text variant="secondary">{point ? formatCoordinates(point) : '\u00a0'}</Text>
              {isOffline && (
                <Text variant="secondary" color="warning">
                  {t('map.picker.offline')}
                </Text>
              )}
            </Card>
          </ContentColumn>
        }
        controls={
          <MapButton
            icon="locate"
            label={t('map.location.locate')}
            isBusy={isLocating}
            onPress={locateUser}
          />
        }
        onGestureStart={() => setIsMoving(true)}
        onViewportChange={(latest) => {
          setViewport(latest);
          setIsMoving(false);
        }}
        onPress={(pressedPoint) => mapRef.current?.moveTo({ center: pressedPoint, zoom: zoomAfterPress })}
      >
        <CenterPin isLifted={isMoving} />
      </BaseMap>
      <ScreenFooter>
        <Button
          className="flex-1"
          label={t('map.picker.confirm')}
          disabled={!point || isMoving}
          onPress={() => point && request.submitResult(point)}
        />
      </ScreenFooter>
    </Screen>
  );
}
