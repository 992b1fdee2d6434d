import L from 'leaflet';
import { FetchSource, PMTiles } from 'pmtiles';
import { leafletLayer } from 'protomaps-leaflet';
import { atlasStyle, streetStyle } from './style';

// Further out, the built-in map says more than a patch of streets does.
const STREETS_FROM_ZOOM = 9;

// Leaflet shows a credit once, however many layers give it.
const OSM = '© OpenStreetMap contributors';
const note = (attribution) => L.layerGroup([], { attribution });

async function tileLayer(url, headers, options) {
  const archive = new PMTiles(new FetchSource(url, new Headers(headers)));
  const { maxZoom, minLat, minLon, maxLat, maxLon } = await archive.getHeader();
  return leafletLayer({
    url: archive,
    maxDataZoom: maxZoom,
    maxZoom: Infinity,
    bounds: L.latLngBounds([minLat, minLon], [maxLat, maxLon]),
    attribution: OSM,
    ...options,
  });
}

async function atlasLayer({ serverUrl, palette }) {
  const atlas = await tileLayer(`${serverUrl}/atlas.pmtiles`, {}, atlasStyle(palette));
  return L.layerGroup([atlas, note('GeoNames'), note('Natural Earth')]);
}

async function streetLayer({ serverUrl, token, palette }) {
  const headers = token ? { Authorization: `Bearer ${token}` } : {};
  const { streets } = await (await fetch(`${serverUrl}/map`, { headers })).json();
  if (!streets) return note('No street map is set up');
  return tileLayer(`${serverUrl}/map.pmtiles`, headers, {
    ...streetStyle(palette),
    minZoom: STREETS_FROM_ZOOM,
    zIndex: 2,
    className: 'streets',
  });
}

/** Shows the built-in map, and over it the bakery's streets. Returns a function that undoes it. */
export function showBackground(leaflet, source) {
  const layers = L.layerGroup().addTo(leaflet);
  const show = (loading, failure) =>
    loading.catch(() => note(failure)).then((layer) => layers.addLayer(layer));
  show(atlasLayer(source), 'The map could not be loaded');
  show(streetLayer(source), 'The street map could not be loaded');
  return () => layers.remove();
}
