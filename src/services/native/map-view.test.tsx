import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { createRef, useImperativeHandle, useState } from 'react';
import { Platform, View } from 'react-native';
import { NativeMapView } from './map-view';

const mockMap = { queryRenderedFeatures: jest.fn() };
const mockCamera = { easeTo: jest.fn(), jumpTo: jest.fn() };

// As in the library, the native map and its camera mount only after the first layout.
jest.mock('@maplibre/maplibre-react-native', () => ({
  Map: (props) => mockComponents.Map(props),
  Camera: (props) => mockComponents.Camera(props),
  Marker: 'Marker',
  GeoJSONSource: 'GeoJSONSource',
  Layer: 'Layer',
  LogManager: { onLog: jest.fn() },
}));

const mockComponents = {
  Map: function MockMap({ ref, ...props }) {
    useImperativeHandle(ref, () => mockMap);
    const [isReady, setIsReady] = useState(false);
    return (
      <View testID="frame" onLayout={() => setIsReady(true)}>
        {isReady && <View testID="map" {...props} />}
      </View>
    );
  },
  Camera: function MockCamera({ ref, ...props }) {
    useImperativeHandle(ref, () => mockCamera);
    return <View testID="camera" {...props} />;
  },
};

const TOWER = { lat: 51.1283, lon: 71.4305 };
const emitMapEvent = (name, nativeEvent) => fireEvent(screen.getByTestId('map'), name, { nativeEvent });

function renderMap() {
  const props = {
    ref: createRef(),
    label: 'Map',
    mapStyle: { version: 8, sources: {}, layers: [] },
    initialCamera: { center: { lat: 51, lon: 71 }, zoom: 12 },
    overlay: { data: { type: 'FeatureCollection', features: [] }, layers: [] },
    markers: [{ key: 'tower', coordinates: TOWER, label: 'Tower', element: <View />, onPress: jest.fn() }],
    onGestureStart: jest.fn(),
    onCameraChange: jest.fn(),
    onPress: jest.fn(),
  };
  render(<NativeMapView {...props} />);
  fireEvent(screen.getByTestId('frame'), 'layout');
  return props;
}

beforeEach(() => jest.clearAllMocks());
afterEach(() => jest.useRealTimers());

test('a camera command before the style loads is applied once, when it has', () => {
  const { ref } = renderMap();
  expect(screen.getByTestId('camera').props.initialViewState).toEqual({ center: [71, 51], zoom: 12 });
  ref.current.moveCamera({ center: TOWER, zoom: 15 }, 450);
  expect(mockCamera.easeTo).not.toHaveBeenCalled();

  emitMapEvent('didFinishLoadingStyle');
  emitMapEvent('didFinishLoadingStyle');
  expect(mockCamera.jumpTo.mock.calls).toEqual([[{ center: [71.4305, 51.1283], zoom: 15 }]]);
  ref.current.moveCamera({ center: TOWER, zoom: 16 }, 450);
  expect(mockCamera.easeTo).toHaveBeenCalledWith({ center: [71.4305, 51.1283], zoom: 16, duration: 450 });
});

test('it reports gestures and the resting camera, but not the default camera from before the style loads', () => {
  const { onCameraChange, onGestureStart } = renderMap();
  emitMapEvent('regionDidChange', { center: [0, 0], zoom: 0 });
  emitMapEvent('didFinishLoadingStyle');
  emitMapEvent('regionWillChange', { userInteraction: false });
  emitMapEvent('regionWillChange', { userInteraction: true });
  emitMapEvent('regionDidChange', { center: [71.4305, 51.1283], zoom: 13 });
  expect(onGestureStart).toHaveBeenCalledTimes(1);
  expect(onCameraChange.mock.calls).toEqual([[{ center: TOWER, zoom: 13 }]]);
});

test('neither pressing a marker nor removing it afterwards counts as a press on the map', () => {
  jest.useFakeTimers();
  const props = renderMap();
  const event = { stopPropagation: jest.fn(), nativeEvent: { lngLat: [TOWER.lon, TOWER.lat] } };
  fireEvent.press(screen.getByRole('button', { name: 'Tower' }), event);
  expect(props.markers[0].onPress).toHaveBeenCalledTimes(1);
  expect(event.stopPropagation).toHaveBeenCalled();

  screen.rerender(<NativeMapView {...props} markers={[]} />);
  emitMapEvent('press', { lngLat: [71.4305, 51.1283] });
  expect(props.onPress).not.toHaveBeenCalled();
  jest.advanceTimersByTime(1000);
  emitMapEvent('press', { lngLat: [71.4305, 51.1283] });
  expect(props.onPress).toHaveBeenCalledWith(TOWER, []);
});

test.each([
  ['the higher z-index', { hotel: 1, museum: 2, cafe: 1 }, 20, 'museum'],
  ['the later of equal z-indexes', { hotel: 1, museum: 1 }, 20, 'museum'],
  ['the lower marker where it is uncovered', { hotel: 1, museum: 2 }, -15, 'hotel'],
])('a press on overlapping markers opens %s', (_title, zIndexes, pressOffset, expectedKey) => {
  const getLongitude = (offset) => TOWER.lon + (offset * 360) / (512 * 2 ** 15);
  const onPress = jest.fn();
  const markers = Object.entries(zIndexes).map(([key, zIndex], index) => ({
    key,
    zIndex,
    label: key,
    coordinates: { lat: TOWER.lat, lon: getLongitude(index * 15) },
    element: <View />,
    onPress: () => onPress(key),
  }));
  const props = renderMap();
  screen.rerender(<NativeMapView {...props} markers={markers} />);
  emitMapEvent('didFinishLoadingStyle');
  emitMapEvent('regionDidChange', { center: [TOWER.lon, TOWER.lat], zoom: 15 });
  for (const view of screen.getAllByRole('button')) {
    fireEvent(view, 'layout', { nativeEvent: { layout: { width: 44, height: 44 } } });
  }

  // MarkerViewManager.kt reports the first marker that contains the point. UIKit reports the top one.
  fireEvent.press(screen.getByLabelText(Platform.OS === 'android' ? 'hotel' : expectedKey), {
    stopPropagation() {},
    nativeEvent: { lngLat: [getLongitude(pressOffset), TOWER.lat] },
  });
  expect(onPress.mock.calls).toEqual([[expectedKey]]);
});

test('a screen reader can activate a marker', () => {
  const { markers } = renderMap();
  fireEvent(screen.getByRole('button', { name: 'Tower' }), 'accessibilityAction');
  expect(markers[0].onPress).toHaveBeenCalledTimes(1);
});

test('a press reports the features of the pressable layers, and a long press its point', async () => {
  const props = { ...renderMap(), pressableLayerIds: ['sight-label'], onLongPress: jest.fn() };
  screen.rerender(<NativeMapView {...props} />);
  const features = [{ properties: { name: 'Tower' } }];
  mockMap.queryRenderedFeatures.mockResolvedValue(features);
  emitMapEvent('press', { lngLat: [TOWER.lon, TOWER.lat], point: [100, 200] });
  await waitFor(() => expect(props.onPress).toHaveBeenCalledWith(TOWER, features));
  expect(mockMap.queryRenderedFeatures.mock.calls[0].flat(2)).toEqual([
    88,
    188,
    112,
    212,
    { layers: ['sight-label'] },
  ]);

  emitMapEvent('longPress', { lngLat: [TOWER.lon, TOWER.lat] });
  expect(props.onLongPress).toHaveBeenCalledWith(TOWER);
});
