// The car screen and the Android map file, which the browser never loads, over a stand-in for Google's map.
import 'react-native-gesture-handler/jestSetup';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { createRef } from 'react';
import { RideMap } from '../../components/map/RideMap';
import { TILES_HANG_MS, WORLD_VIEWPOINT } from '../../constants/map.js';
import { MAP_COLORS } from '../../constants/theme.js';
import { useRide } from '../../context/rideStore';
import { CarScreen } from '../../screens/car/CarScreen';
import { camera, fixesAlong, north, simulate } from '../support/rides.js';

jest.mock('@expo/vector-icons/Ionicons', () => () => null);
jest.mock('@react-navigation/native', () => ({ useIsFocused: () => true }));
jest.mock('react-i18next', () => ({ useTranslation: () => ({ t: (key) => key }) }));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('../../context/actions/settings', () => ({}));
jest.mock('../../hooks/useScreenKeptOn', () => ({ useScreenKeptOn() {} }));
jest.mock('../../hooks/nearbyPlaces', () => ({
  useRiderPosition: () => null,
  useNearbyPlaces: () => ({ places: [] }),
}));
jest.mock('../../services/config.service', () => ({ config: { mapSource: 'google' } }));
jest.mock('../../services/network/network.service', () => ({ useIsOffline: () => false }));
jest.mock('../../services/phone/clock.service', () => ({ clock: { now: () => 0 } }));
jest.mock('../../services/storage/cameras.service', () => ({
  useCameraMeta() {},
  camerasOffReason: () => null,
}));

const mockGoogle = { viewpoint: null };
jest.mock('react-native-maps', () => {
  const { createElement, useImperativeHandle } = require('react');
  const { View } = require('react-native');
  function MapView({ ref, ...props }) {
    useImperativeHandle(ref, () => ({
      setCamera: (viewpoint) => (mockGoogle.viewpoint = viewpoint),
      getCamera: async () => mockGoogle.viewpoint,
    }));
    return createElement(View, { testID: 'google-map', ...props });
  }
  return {
    __esModule: true,
    default: MapView,
    Marker: (props) => createElement(View, { testID: 'google-pin', ...props }),
    Polyline: (props) => createElement(View, { testID: 'google-line', ...props }),
  };
});

const googleMap = () => screen.getByTestId('google-map');

afterEach(() => jest.useRealTimers());

async function openCarScreen({ kmh, width, height }) {
  const ride = await simulate({ cameras: [camera(north(400))] });
  await ride.play(fixesAlong([[0, kmh, 3]]));
  useRide.setState(ride.state());
  jest.useFakeTimers();
  render(<CarScreen />);
  fireEvent(screen.getByTestId('car-screen'), 'layout', { nativeEvent: { layout: { width, height } } });
}

test('Google’s map gets its padding only once it is ready, and centres under the marker on any phone', async () => {
  await openCarScreen({ kmh: 72, width: 640, height: 360 });
  expect(screen.getByTestId('car-speed')).toHaveTextContent('72');
  expect(googleMap().props.mapPadding).toBeUndefined();
  fireEvent(googleMap(), 'mapReady');
  const { top, right, bottom, left } = googleMap().props.mapPadding;
  expect(screen.getByTestId('marker')).toHaveStyle({
    left: (640 + left - right) / 2 - 32,
    top: (360 + top - bottom) / 2 - 32,
  });
  // In a right-to-left language Android would swap the marker's left for right, and leave the padding as it is.
  expect(screen.getByTestId('car-screen')).toHaveStyle({ direction: 'ltr' });
  expect(screen.getByTestId('map')).toHaveStyle({ direction: 'ltr' });
  expect(mockGoogle.viewpoint).toMatchObject({
    center: { latitude: expect.closeTo(north(60).lat, 4) },
    pitch: 55,
  });
});

test('at top speed on a small screen it stays at a zoom at which Google tilts by 45°', async () => {
  await openCarScreen({ kmh: 290, width: 320, height: 400 });
  fireEvent(googleMap(), 'mapReady');
  expect(mockGoogle.viewpoint).toMatchObject({ zoom: 14, pitch: 45 });
});

test.each([
  ['car-notice', 'ride.locationOff', { locationFailedAt: 0 }],
  ['car-no-turns', 'car.turnsUnreadable', { listener: { status: 'stuck' } }],
])('%s says %s when only Android is to blame', async (testID, text, state) => {
  await openCarScreen({ kmh: 50, width: 360, height: 640 });
  expect(screen.queryByTestId(testID)).toBeNull();
  act(() => useRide.setState(state));
  expect(screen.getByTestId(testID)).toHaveTextContent(text);
});

describe('the Android map', () => {
  const RIDER = { ...north(0), key: 'rider', kind: 'rider', label: 'you' };
  const HAZARD = { ...north(0), key: 'hazard', kind: 'hazard', label: 'debris' };

  function showMap(props) {
    const map = (more) => <RideMap source="google" start={WORLD_VIEWPOINT} pins={[]} {...props} {...more} />;
    render(map());
    fireEvent(googleMap(), 'mapReady');
    return (more) => screen.rerender(map(more));
  }

  test('takes each palette, and draws the road to an alert', () => {
    const change = showMap({ light: 'night' });
    const roadColor = () =>
      googleMap().props.customMapStyle.find(({ featureType }) => featureType === 'road').stylers[0].color;
    expect(roadColor()).toBe(MAP_COLORS.night.street);
    change({ light: 'day', alertRoad: [north(0), north(300)] });
    expect(roadColor()).toBe(MAP_COLORS.day.street);
    expect(screen.getAllByTestId('google-line').at(-1).props.coordinates).toEqual([
      { latitude: 50, longitude: 8 },
      { latitude: north(300).lat, longitude: 8 },
    ]);
  });

  test('keeps the rider’s dot under the pins, where it opens nothing', () => {
    const onPinPress = jest.fn();
    showMap({ pins: [HAZARD, RIDER], onPinPress });
    const [hazard, rider] = screen.getAllByTestId('google-pin');
    expect(rider.props.zIndex).toBeLessThan(hazard.props.zIndex);
    expect(hazard.props.tracksViewChanges).toBe(false);
    [rider, hazard].forEach((pin) => fireEvent.press(pin));
    expect(onPinPress.mock.calls).toEqual([[HAZARD]]);
  });

  test('tells of the rider’s own moves, with their zoom, and of no others', async () => {
    const [onPan, onMoved] = [jest.fn(), jest.fn()];
    showMap({ interactive: true, onPan, onMoved });
    await act(() => googleMap().props.onRegionChangeComplete({}, { isGesture: false }));
    fireEvent(googleMap(), 'panDrag');
    mockGoogle.viewpoint = { center: { latitude: 1, longitude: 2 }, heading: 0, pitch: 0, zoom: 9 };
    await act(() => googleMap().props.onRegionChangeComplete({}, { isGesture: true }));
    expect(onPan).toHaveBeenCalledTimes(1);
    expect(onMoved.mock.calls).toEqual([[{ lat: 1, lon: 2, bearingDeg: 0, pitchDeg: 0, zoom: 9 }]]);
  });

  test('says that tiles hang when it has stood still with none, and not while it moves', () => {
    jest.useFakeTimers();
    const [ref, onTilesFailing] = [createRef(), jest.fn()];
    showMap({ ref, onTilesFailing });
    const isFailingAfterAWhile = () => {
      act(() => jest.advanceTimersByTime(TILES_HANG_MS));
      return onTilesFailing.mock.lastCall[0];
    };
    ref.current.moveTo({ ...WORLD_VIEWPOINT, zoom: 5 });
    expect(isFailingAfterAWhile()).toBe(false);
    expect(isFailingAfterAWhile()).toBe(true);
    fireEvent(googleMap(), 'mapLoaded');
    expect(isFailingAfterAWhile()).toBe(false);
  });
});
