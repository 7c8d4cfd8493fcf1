import {
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useMemo,
  useState,
  type ReactNode,
  type Ref,
} from 'react';
import { useTranslation } from 'react-i18next';
import { View, type LayoutRectangle } from 'react-native';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import type { MapMarker, MapViewProps } from '@/services/map-view';
import { useServices } from '@/services/services-context';
import { useConnectionType } from '@/services/hooks/use-connection-type';
import { useLandOutline } from '@/services/hooks/use-land-outline';
import { MAP_PALETTES } from '@/theme/map-palette';
import { useTheme } from '@/theme/theme-provider';
import { useMapResourceUrls } from '../download/use-map-resource-urls';
import type { MapFocus, MapViewport } from '../view/camera';
import { buildOverlayData, buildOverlayLayers, type MapShapes } from '../view/overlay';
import { POINTER_STYLES } from '../view/pointer-styles';
import { buildMapStyle } from '../view/style/build-map-style';
import { useMapCamera } from '../view/use-map-camera';

export interface BaseMapHandle {
  moveTo(focus: MapFocus): void;
  /** Leaves the camera where it is when the header or footer next changes height. */
  releaseFocus(): void;
}

interface BaseMapProps
  extends MapShapes, Partial<Pick<MapViewProps, 'pressableLayerIds' | 'onPress' | 'onLongPress'>> {
  ref?: Ref<BaseMapHandle>;
  initialFocus: MapFocus;
  /** The accessible name, for a screen with several maps. */
  label?: string;
  markers?: MapMarker[];
  /** These float over the map's top and bottom. A focus is centred in the area that they leave uncovered. */
  header?: ReactNode;
  footer?: ReactNode;
  /** Buttons in the bottom right corner of the uncovered area. */
  controls?: ReactNode;
  /** Fills the uncovered area and takes no touches. */
  children?: ReactNode;
  onViewportChange?(viewport: MapViewport): void;
  onGestureStart?(): void;
}

const NO_MARKERS: MapMarker[] = [];

/** Returns null while the outline loads, since a second style would make the map load again. */
function useMapStyle() {
  const { scheme } = useTheme();
  const { language } = useFormatter().locale;
  const resourceUrls = useMapResourceUrls();
  const landOutline = useLandOutline();
  const isOffline = useConnectionType() === 'none';
  return useMemo(
    () =>
      landOutline === undefined
        ? null
        : buildMapStyle({ resourceUrls, landOutline, scheme, language, isOffline }),
    [resourceUrls, landOutline, scheme, language, isOffline],
  );
}

/** Fills its parent with the map in the app's style, and the attribution that its providers require. */
export function BaseMap({
  ref,
  initialFocus,
  label,
  markers = NO_MARKERS,
  pressableLayerIds,
  routes,
  straightLines,
  boxes,
  userPosition,
  header,
  footer,
  controls,
  children,
  onViewportChange,
  onGestureStart,
  onPress,
  onLongPress,
}: BaseMapProps) {
  const { t } = useTranslation();
  const { MapView } = useServices();
  const { scheme } = useTheme();
  const mapStyle = useMapStyle();
  const data = useMemo(
    () => buildOverlayData({ routes, straightLines, boxes, userPosition }),
    [routes, straightLines, boxes, userPosition],
  );
  const layers = useMemo(() => buildOverlayLayers(scheme), [scheme]);

  const [height, setHeight] = useState(0);
  const [uncoveredArea, setUncoveredArea] = useState<LayoutRectangle | null>(null);
  const layout = useMemo(() => {
    if (!height || !uncoveredArea) return null;
    const { width, y: topInset } = uncoveredArea;
    return { width, height, topInset, bottomInset: height - topInset - uncoveredArea.height };
  }, [height, uncoveredArea]);

  const { viewRef, camera, viewport, reportCamera, moveTo, releaseFocus } = useMapCamera(
    initialFocus,
    layout,
  );
  useImperativeHandle(ref, () => ({ moveTo, releaseFocus }));
  const reportViewport = useEffectEvent((value: MapViewport) => onViewportChange?.(value));
  useEffect(() => {
    if (viewport) reportViewport(viewport);
  }, [viewport]);

  // A screen beneath another one can measure 0 × 0, which is no reason to move the camera.
  return (
    <View
      className="flex-1 overflow-hidden"
      style={{ backgroundColor: MAP_PALETTES[scheme].land }}
      onLayout={({ nativeEvent }) => nativeEvent.layout.width > 0 && setHeight(nativeEvent.layout.height)}
    >
      <View className="absolute inset-0">
        {camera && mapStyle && (
          <MapView
            ref={viewRef}
            label={label ?? t('map.label')}
            mapStyle={mapStyle}
            initialCamera={camera}
            overlay={{ data, layers }}
            markers={markers}
            pressableLayerIds={pressableLayerIds}
            onGestureStart={() => {
              releaseFocus();
              onGestureStart?.();
            }}
            onCameraChange={reportCamera}
            onPress={(coordinates, features) => onPress?.(coordinates, features)}
            onLongPress={onLongPress}
          />
        )}
      </View>
      {header}
      <View
        className="flex-1 justify-end"
        style={POINTER_STYLES.childrenOnly}
        onLayout={({ nativeEvent }) => nativeEvent.layout.width > 0 && setUncoveredArea(nativeEvent.layout)}
      >
        <View className="absolute inset-0" style={POINTER_STYLES.none}>
          {children}
        </View>
        <View
          className="flex-row items-end justify-between gap-1 pb-2 pl-3 pr-4"
          style={POINTER_STYLES.childrenOnly}
        >
          <View className="shrink rounded-md bg-card/90 px-1 py-0.5" style={POINTER_STYLES.none}>
            <Text variant="caption" maxFontSizeMultiplier={1}>
              {t('map.attribution')}
            </Text>
          </View>
          <View className="gap-2 pb-1">{controls}</View>
        </View>
      </View>
      {footer}
    </View>
  );
}
