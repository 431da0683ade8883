import { encode } from '@googlemaps/polyline-codec';
import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { Linking, Platform, StyleSheet } from 'react-native';
import { AppProviders } from '@/navigation/app-providers';
import { fakeApi } from '@/testing/fake-api';
import { fitToCoordinates, overlays } from '@/testing/fake-maps';
import { AIRPORT, CONFIG, HOTEL, aQuote } from '@/testing/fixtures';
import { TripMap } from '../trip-map';

const FRAME = { nativeEvent: { layout: { width: 390, height: 400 } } };
const MAPBOX_TILES = 'https://mapbox.invalid/{z}/{x}/{y}';
const ROAD_END = { lat: 36.71, lng: -4.43 };
const route = aQuote({
  estimatedLegs: [{ end: 'destination', metres: 1500, from: ROAD_END, to: HOTEL }],
});

const tripMap = (props) => (
  <TripMap route={route} pickup={AIRPORT} destination={HOTEL} {...props} />
);
const coordinate = ({ lat, lng }) => ({ latitude: lat, longitude: lng });

async function renderMap(props) {
  fakeApi();
  render(tripMap(props), { wrapper: AppProviders });
  await screen.findByText('© OpenStreetMap contributors');
}

/** With a Mapbox token, to which Mapbox answers with `status`. */
function renderWithMapbox(status) {
  jest.spyOn(globalThis, 'fetch').mockResolvedValue({ status });
  const tiles = { ...CONFIG.tiles, provider: 'mapbox', urlTemplate: MAPBOX_TILES };
  fakeApi({ 'GET /config': { ...CONFIG, tiles, ownTiles: CONFIG.tiles } });
  render(tripMap(), { wrapper: AppProviders });
}

afterEach(() => {
  jest.restoreAllMocks();
  fitToCoordinates.mockClear();
  delete Constants.expoConfig.extra.hasGoogleMapsKey;
});

test('the native map shows the backend’s tiles, the road, and an estimated leg dashed', async () => {
  await renderMap();

  expect(screen.getByTestId('native-tiles').props).toMatchObject({
    urlTemplate: 'http://127.0.0.1:3000/tiles/{z}/{x}/{y}.png',
    shouldReplaceMapContent: true,
  });
  const [, road, leg] = screen.getAllByTestId('native-line').map((line) => line.props);
  expect(road.coordinates.at(-1)).toEqual(coordinate(ROAD_END));
  expect(road.lineDashPattern).toBeUndefined();
  expect(leg.coordinates).toEqual([ROAD_END, HOTEL].map(coordinate));
  expect(leg.lineDashPattern).toBeDefined();
});

test('it fits the route clear of what covers it, and a moving taxi does not undo a pan', async () => {
  const covered = { top: 64, bottom: 22 };
  await renderMap({ covered });
  fireEvent(screen.getByTestId('native-map'), 'layout', FRAME);
  expect(fitToCoordinates).not.toHaveBeenCalled();

  fireEvent(screen.getByTestId('native-map'), 'mapReady');
  screen.rerender(tripMap({ covered, taxi: ROAD_END }));

  expect(fitToCoordinates).toHaveBeenCalledTimes(1);
  const [corners, { edgePadding }] = fitToCoordinates.mock.calls[0];
  expect(corners).toEqual([AIRPORT, HOTEL].map(coordinate));
  const { mapPadding } = screen.getByTestId('native-map').props;
  expect(mapPadding.top + edgePadding.top).toBeGreaterThan(covered.top);
  expect(mapPadding.bottom + edgePadding.bottom).toBeGreaterThan(covered.bottom);
});

test('Apple’s and Google’s marks are lifted above the panel, and the centre stays put', async () => {
  await renderMap({ covered: { top: 64, bottom: 22 } });
  const { top, bottom } = screen.getByTestId('native-map').props.mapPadding;
  expect(bottom).toBeGreaterThan(22);
  expect(top).toBe(bottom);
});

test('tiles that come late lie under the route, and a new route gets new lines', async () => {
  await renderMap();
  const stack = () => [...overlays].map(({ testID }) => testID.replace('native-', ''));
  expect(stack()).toEqual(['tiles', 'line', 'line', 'line']);

  const routePolyline = encode([ROAD_END, HOTEL]);
  screen.rerender(tripMap({ route: aQuote({ routePolyline }) }));
  expect(stack()).toEqual(['tiles', 'line', 'line']);
  expect([...overlays].at(-1).coordinates).toEqual([ROAD_END, HOTEL].map(coordinate));
});

test('the walk to where the taxi waits is dotted, and the spot marked', async () => {
  const spot = { lat: AIRPORT.lat + 0.002, lng: AIRPORT.lng };
  const meetingPoint = { ...spot, name: 'Calle Larios', walkMin: 3, isRank: false, text: null };
  await renderMap({ route: aQuote({ meetingPoint }), onMovePin: jest.fn() });

  const walk = screen.getAllByTestId('native-line').at(-1).props;
  expect(walk.coordinates).toEqual([AIRPORT, spot].map(coordinate));
  expect(walk.lineDashPattern).toBeDefined();
  expect(screen.getByLabelText('Where the taxi waits').props).toMatchObject({
    coordinate: coordinate(spot),
    draggable: false,
  });
});

test('Mapbox’s tiles come with its logo and links', async () => {
  renderWithMapbox(200);
  fireEvent.press(await screen.findByRole('link', { name: 'Improve this map' }));

  expect(Linking.openURL).toHaveBeenCalledWith('https://www.mapbox.com/map-feedback/');
  expect(screen.getByTestId('mapbox-logo', { includeHiddenElements: true })).toBeOnTheScreen();
  expect(screen.getByTestId('native-tiles').props.urlTemplate).toBe(MAPBOX_TILES);
});

test('a token that Mapbox refuses to phones leaves the backend’s tiles', async () => {
  renderWithMapbox(403);
  await waitFor(() =>
    expect(screen.getByTestId('native-tiles').props.urlTemplate).toMatch('127.0.0.1:3000/tiles'),
  );
  expect(screen.queryByText('© Mapbox')).toBeNull();
});

test('a low map keeps room for the route', async () => {
  await renderMap({ covered: { top: 111.5, bottom: 22 } });
  fireEvent(screen.getByTestId('native-map'), 'layout', {
    nativeEvent: { layout: { width: 360, height: 180 } },
  });
  fireEvent(screen.getByTestId('native-map'), 'mapReady');

  const { top, bottom } = fitToCoordinates.mock.calls[0][1].edgePadding;
  const { mapPadding } = screen.getByTestId('native-map').props;
  expect(top + bottom + mapPadding.top + mapPadding.bottom).toBeLessThan(150);
});

test('a dragged pin reports its end and its new place', async () => {
  const onMovePin = jest.fn();
  await renderMap({ onMovePin, taxi: ROAD_END });

  fireEvent(screen.getByLabelText('Pickup'), 'dragEnd', {
    nativeEvent: { coordinate: coordinate(ROAD_END) },
  });

  expect(onMovePin).toHaveBeenCalledWith('pickup', ROAD_END);
  expect(screen.getByLabelText('Taxi').props.draggable).toBe(false);
});

describe('on Android', () => {
  beforeEach(() => void jest.replaceProperty(Platform, 'OS', 'android'));

  test('with a Google key, the native map draws nothing of its own', async () => {
    Constants.expoConfig.extra.hasGoogleMapsKey = true;
    await renderMap();
    expect(screen.getByTestId('native-map').props.mapType).toBe('none');
  });

  test('with no key, the route is sketched and the native map is never mounted', async () => {
    await renderMap();
    fireEvent(screen.getByTestId('route-sketch'), 'layout', FRAME);

    expect(screen.queryByTestId('native-map')).toBeNull();
    const [pickup, destination] = ['pickup', 'destination'].map((end) =>
      StyleSheet.flatten(screen.getByTestId(`sketch-${end}`).props.style),
    );
    // The hotel lies north-east of the airport, and the trip is wider than it is tall.
    expect(pickup.left).toBeGreaterThan(0);
    expect(pickup.left + destination.left).toBeCloseTo(390);
    expect(destination.left - pickup.left).toBeGreaterThan(pickup.top - destination.top);
    expect(destination.top).toBeLessThan(pickup.top);
  });
});
