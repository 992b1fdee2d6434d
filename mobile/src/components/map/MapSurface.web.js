import { lazy, Suspense } from 'react';
import { loadAppPart } from '../../services/appHost';
import { useLeafletSettings } from './useLeafletSettings';

const loadMap = () => import('./leaflet/LeafletMap.dom');
const LeafletMap = lazy(() => loadAppPart(loadMap));

// Fetched with the office's screens, so that a later upgrade never reloads a half-filled form.
loadMap().catch(() => {});

export const MapSurface = (props) => (
  <Suspense>
    <LeafletMap {...props} {...useLeafletSettings()} />
  </Suspense>
);
