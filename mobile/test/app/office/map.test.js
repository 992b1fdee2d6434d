// Which map a phone opens, and what it hands to it.
import { act, fireEvent, screen } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { Platform } from 'react-native';
import { PlaceMap } from '../../../src/components/map/PlaceMap';
import { useSession } from '../../../src/context/session';
import { renderScreen } from '../renderScreen';

const mockAnimateToRegion = jest.fn();

jest.mock('expo-constants', () => ({ expoConfig: { extra: {} } }));
// Outside a release build, the WebView's page comes from the development server.
jest.mock('react-native/Libraries/Core/Devtools/getDevServer', () => ({
  default: () => ({ url: 'http://localhost:8081/' }),
}));
jest.mock('react-native-maps', () => {
  const { useImperativeHandle } = require('react');
  const { View } = require('react-native');
  function MapView({ ref, ...props }) {
    useImperativeHandle(ref, () => ({ animateToRegion: mockAnimateToRegion }));
    return <View testID="device map" {...props} />;
  }
  const Marker = (props) => <View testID={props.title ?? 'cluster'} {...props} />;
  const Polyline = (props) => <View testID="line" {...props} />;
  return { __esModule: true, default: MapView, Marker, Polyline };
});
jest.mock('@expo/dom-webview', () => {
  const { View } = require('react-native');
  function WebView({ ref: _ref, ...props }) {
    return <View testID="web view" {...props} />;
  }
  return { __esModule: true, default: WebView, WebView };
});

const DEPOT = { id: 'depot', kind: 'depot', label: 'Depot', lat: 52, lng: 10 };
const VAN = { id: 'van', kind: 'van', label: 'VAN-1', lat: 52.2, lng: 10.2 };
const storeAt = (index) => ({
  id: `store-${index}`,
  kind: 'store',
  label: `Store ${index}`,
  lat: 52.2 - index / 1e6,
  lng: 10.2,
});

function showMap(props, { hasGoogleMapsKey }) {
  Constants.expoConfig.extra = { hasGoogleMapsKey };
  useSession.setState({ serverUrl: 'https://bakery.example', token: 'secret' });
  renderScreen(<PlaceMap markers={[DEPOT, VAN]} {...props} />);
}

test("without a Google key only iOS mounts the device's map", () => {
  showMap({}, { hasGoogleMapsKey: false });
  const mounted = ['device map', 'web view'].filter((map) => screen.queryByTestId(map));
  expect(mounted).toEqual([Platform.OS === 'ios' ? 'device map' : 'web view']);
});

test("with a key, the device's map shows the pins and lines and reports taps", () => {
  const [onPick, onPressMarker] = [jest.fn(), jest.fn()];
  const lines = [{ id: 'route', points: [DEPOT, VAN], color: 'teal' }];
  showMap({ lines, onPick, onPressMarker }, { hasGoogleMapsKey: true });
  const map = screen.getByTestId('device map');

  expect(screen.queryByTestId('web view')).toBeNull();
  expect(map.props.initialRegion.latitude).toBeCloseTo(52.1);
  expect(screen.getByTestId('line').props.coordinates[1]).toEqual({
    latitude: 52.2,
    longitude: 10.2,
  });

  const coordinate = { latitude: 52.123456789, longitude: 10.5 };
  fireEvent.press(screen.getByTestId('VAN-1'));
  fireEvent.press(map, { nativeEvent: { action: 'marker-press', coordinate } });
  fireEvent.press(map, { nativeEvent: { coordinate } });
  expect(onPressMarker.mock.calls).toEqual([[VAN]]);
  expect(onPick.mock.calls).toEqual([[{ lat: 52.123457, lng: 10.5 }]]);
});

test('2,000 stores become one pin, which hides neither the depot nor a van', () => {
  const stores = Array.from({ length: 2000 }, (_, index) => storeAt(index));
  showMap({ markers: [DEPOT, VAN, ...stores], cluster: true }, { hasGoogleMapsKey: true });

  expect(screen.getByTestId('cluster')).toHaveTextContent('2000');
  expect(screen.getAllByTestId(/^(Depot|VAN-1|Store \d+)$/)).toHaveLength(2);
});

test('the view moves for a new fitKey, and not for a van that drives on', () => {
  showMap({ fitKey: 'a' }, { hasGoogleMapsKey: true });
  const markers = [DEPOT, { ...VAN, lat: 53 }];

  screen.rerender(<PlaceMap markers={markers} fitKey="a" />);
  expect(mockAnimateToRegion).not.toHaveBeenCalled();
  screen.rerender(<PlaceMap markers={markers} fitKey="b" />);
  expect(mockAnimateToRegion.mock.calls).toEqual([[expect.objectContaining({ latitude: 52.5 })]]);
});

if (Platform.OS === 'android') {
  test('the WebView gets the places and the server but no token, and answers taps', () => {
    const pressed = [];
    showMap({ onPressMarker: (marker) => pressed.push(marker) }, { hasGoogleMapsKey: false });
    const { injectedJavaScriptObject, onMessage } = screen.getByTestId('web view').props;

    const { props, names } = injectedJavaScriptObject.initialProps;
    expect(props).toMatchObject({ markers: [DEPOT, VAN], serverUrl: 'https://bakery.example' });
    expect(names).toEqual(['onPressMarker', 'mapStatus', 'readStreets']);
    expect(JSON.stringify(props)).not.toContain('secret');

    const call = { type: '$$native_action', data: { actionId: 'onPressMarker', args: [VAN] } };
    act(() => onMessage({ nativeEvent: { data: JSON.stringify(call) } }));
    expect(pressed).toEqual([VAN]);
  });
}
