import L from 'leaflet';
import { EtagMismatch, PMTiles } from 'pmtiles';
import { leafletLayer } from 'protomaps-leaflet';
import { mapStyle } from './style.dom';

const CREDIT = '© OpenStreetMap contributors, GeoNames, Natural Earth';

async function openTiles(source) {
  const archive = new PMTiles(source);
  const { maxZoom, minLat, minLon, maxLat, maxLon } = await archive.getHeader();
  const bounds = L.latLngBounds([minLat, minLon], [maxLat, maxLon]);
  return { url: archive, maxDataZoom: maxZoom, bounds };
}

async function openStreets({ mapStatus, readStreets }) {
  if (!(await mapStatus()).streets) return null;
  return openTiles({
    getKey: () => 'streets',
    async getBytes(offset, length, _signal, knownTag) {
      const { base64, etag } = await readStreets(offset, length);
      // The library then starts over with the new map.
      if (knownTag && etag !== knownTag) throw new EtagMismatch();
      return { data: Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0)).buffer, etag };
    },
  });
}

async function backgroundLayer({ serverUrl, palette, ...app }) {
  const [atlas, streets] = await Promise.allSettled([
    openTiles(`${serverUrl}/atlas.pmtiles`),
    openStreets(app),
  ]);
  const sources = Object.entries({ atlas: atlas.value, streets: streets.value });
  const hasStreetsAt = ({ x, y }, zoom) =>
    streets.value?.bounds.contains(L.CRS.EPSG3857.pointToLatLng(L.point(x, y), zoom));
  const trouble = streets.reason ? 'The street map could not be loaded' : 'No street map is set up';
  return leafletLayer({
    sources: Object.fromEntries(sources.filter(([, source]) => source)),
    ...mapStyle(palette, hasStreetsAt),
    backgroundColor: atlas.value ? palette.water : palette.land,
    maxZoom: Infinity,
    // A fitted view stretches the tiles, which would blur them on an ordinary screen.
    devicePixelRatio: Math.max(2, window.devicePixelRatio),
    attribution: streets.value ? CREDIT : `<span>${trouble}</span> · ${CREDIT}`,
  });
}

/** Shows the built-in map, and over it the bakery's streets. Returns a function that undoes it. */
export function showBackground(leaflet, source) {
  const layers = L.layerGroup().addTo(leaflet);
  backgroundLayer(source).then((layer) => layers.addLayer(layer));
  return () => layers.remove();
}
