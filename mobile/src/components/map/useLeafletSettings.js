import { useTheme } from 'react-native-paper';
import { create } from 'zustand';
import { useSession } from '../../context/session';
import { mapApi } from '../../services/mapApi';

const useStreetsEdition = create(() => 0);

/** Has the open maps load their streets afresh. */
export const redrawStreets = () => useStreetsEdition.setState((edition) => edition + 1);

/**
 * What the Leaflet map needs of the app, as plain data and callbacks: in a WebView it can reach
 * nothing else. The app fetches the streets for it, so the token stays out of the WebView.
 */
export function useLeafletSettings() {
  const { dark, colors } = useTheme();
  const { card, text, muted, border, onFill, cardShadow } = colors;
  return {
    serverUrl: useSession((session) => session.serverUrl),
    mapStatus: mapApi.status,
    readStreets: mapApi.readStreets,
    streetsEdition: useStreetsEdition(),
    dark,
    palette: { ...colors.map, card, text, muted, border, onFill, cardShadow, ...colors.fill },
  };
}
