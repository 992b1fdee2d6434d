import Constants from 'expo-constants';
import { Platform } from 'react-native';
import { DeviceMap } from './DeviceMap';
import LeafletMap from './leaflet/LeafletMap.dom';
import { useLeafletSettings } from './useLeafletSettings';

// Expo's own web view: react-native-webview hands the page its first props too late on Android.
const WEB_VIEW = { nestedScrollEnabled: true };

/** Android's own map crashes without a Google key, so there the browser's map runs in a WebView. */
export function MapSurface(props) {
  const settings = useLeafletSettings();
  const hasDeviceMap = Platform.OS === 'ios' || Constants.expoConfig?.extra?.hasGoogleMapsKey;
  if (hasDeviceMap) return <DeviceMap {...props} />;
  return <LeafletMap {...props} {...settings} dom={WEB_VIEW} />;
}
