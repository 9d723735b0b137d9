import { useIsFocused } from '@react-navigation/native';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Platform, Text } from 'react-native';
import { commands } from 'react-native-maps';
import { MapCanvas, MapPath, MapPin } from '../../../components/map';
import { mapboxTiles } from '../../../components/map/tiles';
import { FixedPalette, LookProvider } from '../../../context/LookContext';
import { ServicesContext } from '../../../context/ServicesContext';
import { TYPEFACES } from '../../../theme/theme';
import NativePath from '../NativePath';
import NativePin from '../NativePin';
import NativeSurface from '../NativeSurface';

// No native map runs under Jest. These tests check what the library is given and told to do.
jest.mock('react-native-maps', () => {
  const { useImperativeHandle } = jest.requireActual('react');
  const { View } = jest.requireActual('react-native');
  const commands = {
    animateCamera: jest.fn(),
    animateToRegion: jest.fn(),
    getCamera: jest.fn(),
    redraw: jest.fn(),
  };
  const standIn = (testID) =>
    function StandIn({ ref, ...props }) {
      useImperativeHandle(ref, () => commands);
      return <View testID={testID} {...props} />;
    };
  return {
    __esModule: true,
    default: standIn('map'),
    Marker: standIn('marker'),
    Polyline: standIn('line'),
    UrlTile: standIn('tiles'),
    commands,
  };
});
jest.mock('@react-navigation/native', () => ({ useIsFocused: jest.fn() }));
jest.mock('../../../components/map/MapCredits', () => () => null);

const HOTEL = { lat: 42.55, lng: 1.53 };
const SPA = { lat: 42.51, lng: 1.54 };
const EASTBOUND = { ...HOTEL, heading: 90 };

const map = { Surface: NativeSurface, Pin: NativePin, Path: NativePath };

function PhoneMap({ mapboxToken = 'token', palette = 'day', ...canvas }) {
  return (
    <ServicesContext value={{ map, settings: { tiles: mapboxTiles(mapboxToken) } }}>
      <LookProvider IconSet={Text} typefaces={TYPEFACES}>
        <FixedPalette name={palette}>
          <MapCanvas {...canvas} />
        </FixedPalette>
      </LookProvider>
    </ServicesContext>
  );
}

const propsOf = (testID) => screen.getByTestId(testID).props;
const mapEvent = (name, nativeEvent) => fireEvent(screen.getByTestId('map'), name, { nativeEvent });

async function showMap(props) {
  await render(<PhoneMap {...props} />);
  await mapEvent('layout', { layout: { width: 360, height: 640 } });
  await mapEvent('mapReady');
}

const faceRotation = () => JSON.stringify(screen.toJSON()).match(/"rotate":"(.+?)"/)[1];

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  useIsFocused.mockReturnValue(true);
});
afterEach(() => jest.useRealTimers());

const onPlatform = (os) => beforeEach(() => void jest.replaceProperty(Platform, 'OS', os));

describe.each(['android', 'ios'])('on %s', (os) => {
  onPlatform(os);

  test('asks for plain 256-point Mapbox tiles', async () => {
    await showMap();
    expect(propsOf('tiles')).toMatchObject({
      tileSize: 256,
      urlTemplate: expect.stringContaining('/tiles/256/{z}/{x}/{y}?'),
    });
  });

  test('is replaced, tiles and route alike, when night falls', async () => {
    await showMap();
    const dayMap = screen.getByTestId('map');
    await screen.rerender(<PhoneMap palette="night" />);
    expect(dayMap).not.toBeOnTheScreen();
    expect(propsOf('tiles').urlTemplate).toContain('dark');
  });

  test('is unmounted while its screen is covered', async () => {
    await showMap();
    useIsFocused.mockReturnValue(false);
    await screen.rerender(<PhoneMap />);
    expect(screen.queryByTestId('map')).toBeNull();
  });

  test('shows the platform’s own map without a Mapbox token', async () => {
    await showMap({ mapboxToken: null });
    expect(propsOf('map').mapType).toBe('standard');
    expect(screen.queryByTestId('tiles')).toBeNull();
  });

  test('follows with a complete camera, heading up', async () => {
    await showMap({ follow: EASTBOUND });
    const [camera] = commands.animateCamera.mock.lastCall;
    expect(camera).toMatchObject({ heading: 90, pitch: 55, zoom: 17, altitude: 450 });
  });

  test('looks up the road from the vehicle', async () => {
    await showMap({ follow: EASTBOUND });
    const [{ center }] = commands.animateCamera.mock.lastCall;
    expect(center.longitude).toBeGreaterThan(EASTBOUND.lng);
    expect(center.latitude).toBeCloseTo(EASTBOUND.lat, 6);
  });

  test('follows north up until the vehicle has a heading', async () => {
    await showMap({ follow: { ...HOTEL, heading: null } });
    expect(commands.animateCamera.mock.lastCall[0].heading).toBe(0);
  });

  test('leaves the camera alone until the map has a size', async () => {
    await render(<PhoneMap fit={[HOTEL, SPA]} />);
    await mapEvent('mapReady');
    expect(commands.animateToRegion).not.toHaveBeenCalled();
  });

  test('fits the points with a margin', async () => {
    await showMap({ fit: [HOTEL, SPA] });
    const [region] = commands.animateToRegion.mock.lastCall;
    expect(region.latitude).toBeCloseTo(42.53);
    expect(region.latitudeDelta).toBeCloseTo(0.06);
  });

  test('fits again for a new key, but not for new points', async () => {
    await showMap({ fit: [HOTEL], fitKey: 1 });
    await screen.rerender(<PhoneMap fit={[SPA]} fitKey={1} />);
    await screen.rerender(<PhoneMap fit={[SPA]} fitKey={2} />);
    expect(commands.animateToRegion).toHaveBeenCalledTimes(2);
  });

  test('keeps clear of what covers the map', async () => {
    await showMap({ coveredTop: 140, coveredBottom: 300 });
    expect(propsOf('map').mapPadding).toEqual({ top: 140, bottom: 300, left: 0, right: 0 });
  });

  test('points a followed vehicle to the top of the screen', async () => {
    await showMap({ follow: EASTBOUND, children: <MapPin kind="vehicle" {...EASTBOUND} /> });
    expect(faceRotation()).toBe('0deg');
  });

  test('turns a vehicle against a map that the user has rotated', async () => {
    commands.getCamera.mockResolvedValue({ heading: 30 });
    await showMap({ children: <MapPin kind="vehicle" {...EASTBOUND} /> });
    await mapEvent('regionChangeComplete');
    expect(faceRotation()).toBe('60deg');
  });

  test('carries on when the map cannot say how it is turned', async () => {
    commands.getCamera.mockRejectedValue(new Error('The view is gone'));
    await showMap({ children: <MapPin kind="vehicle" {...EASTBOUND} /> });
    await mapEvent('regionChangeComplete');
    expect(faceRotation()).toBe('90deg');
  });

  test('takes a press on the ground, but not one on a marker, as a point', async () => {
    const onPress = jest.fn();
    await showMap({ onPress });
    await mapEvent('press', { action: 'marker-press', coordinate: { latitude: 1, longitude: 2 } });
    await mapEvent('press', { action: 'press', coordinate: { latitude: 3, longitude: 4 } });
    expect(onPress.mock.calls).toEqual([[{ lat: 3, lng: 4 }]]);
  });

  test('says where a pin was dragged to', async () => {
    const onMove = jest.fn();
    await showMap({ children: <MapPin kind="stop" {...HOTEL} onMove={onMove} /> });
    const nativeEvent = { coordinate: { latitude: 3, longitude: 4 } };
    await fireEvent(screen.getByTestId('marker'), 'dragEnd', { nativeEvent });
    expect(onMove).toHaveBeenCalledWith({ lat: 3, lng: 4 });
  });
});

async function relabelPin() {
  await showMap({ children: <MapPin kind="stop" {...HOTEL} label="1" /> });
  await act(() => jest.runOnlyPendingTimers());
  commands.redraw.mockClear();
  await screen.rerender(
    <PhoneMap>
      <MapPin kind="stop" {...HOTEL} label="2" />
    </PhoneMap>,
  );
  await act(() => jest.runOnlyPendingTimers());
}

function mapInBuild(constants) {
  const { OS } = Platform;
  let built;
  jest.isolateModules(() => {
    jest.requireActual('react-native').Platform.OS = OS;
    jest.doMock('expo-constants', () => ({
      __esModule: true,
      default: constants,
      ExecutionEnvironment: { StoreClient: 'storeClient' },
    }));
    built = jest.requireActual('..').nativeMap;
  });
  return built;
}

describe('on Android alone', () => {
  onPlatform('android');

  test('hides Google’s own map', async () => {
    await showMap();
    expect(propsOf('map').mapType).toBe('none');
  });

  test('draws a route over its casing', async () => {
    await showMap({ children: <MapPath points={[HOTEL, SPA]} /> });
    const [casing, route] = screen.getAllByTestId('line');
    expect(route.props.zIndex).toBeGreaterThan(casing.props.zIndex);
  });

  test('redraws a marker whose face has changed', async () => {
    await relabelPin();
    expect(commands.redraw).toHaveBeenCalledTimes(1);
  });

  test('has no map in a build without a Maps key', () => {
    expect(mapInBuild({ expoConfig: { extra: { hasAndroidMapsKey: false } } })).toBeNull();
  });

  test.each([
    ['with a Maps key', { expoConfig: { extra: { hasAndroidMapsKey: true } } }],
    ['in Expo Go', { executionEnvironment: 'storeClient' }],
  ])('has a map %s', (_, constants) => {
    expect(mapInBuild(constants)).not.toBeNull();
  });
});

describe('on iOS alone', () => {
  onPlatform('ios');

  test('hides Apple’s own map under the tiles', async () => {
    await showMap();
    expect(propsOf('tiles').shouldReplaceMapContent).toBe(true);
  });

  test('never redraws a marker, as its face is a live view', async () => {
    await relabelPin();
    expect(commands.redraw).not.toHaveBeenCalled();
  });

  test('has a map without any key', () => {
    expect(mapInBuild({})).not.toBeNull();
  });
});
