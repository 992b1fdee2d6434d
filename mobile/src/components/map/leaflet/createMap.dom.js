import L from 'leaflet';
import { pickedPlace } from '../places';
import { createPins } from './pins.dom';
import { MAX_ZOOM } from './clusters';

const FIT = { paddingTopLeft: [76, 32], paddingBottomRight: [40, 44], animate: false };
// A lone pin is shown with the towns around it, to find one's way from.
const CLOSEST_FIT = { lonePin: 12, several: 15 };

function fitControl(onPress) {
  const control = L.control({ position: 'topleft' });
  control.onAdd = () => {
    const bar = L.DomUtil.create('div', 'leaflet-bar');
    const button = L.DomUtil.create('button', 'fit', bar);
    button.title = button.ariaLabel = 'Show everything';
    button.onclick = onPress;
    L.DomEvent.disableClickPropagation(bar);
    return bar;
  };
  return control;
}

/** A Leaflet map in `element`. `points()` gives the places that a fitted view must hold. */
export function createMap(element, { points, onPick, onPressMarker }) {
  const leaflet = L.map(element, {
    center: [30, 0],
    zoom: 2,
    minZoom: 2,
    maxZoom: MAX_ZOOM,
    scrollWheelZoom: false,
    // Leaflet throws when a map is removed in the middle of an animated zoom.
    zoomAnimation: false,
  });
  leaflet.attributionControl.setPrefix(false);
  L.control.scale({ imperial: false, position: 'topright' }).addTo(leaflet);
  fitControl(fit).addTo(leaflet);
  const routes = L.layerGroup().addTo(leaflet);
  const showPins = createPins(leaflet, onPressMarker);
  let isFitted = false;
  let wasHandled = false;

  function fit() {
    const places = points();
    wasHandled = false;
    isFitted = places.length > 0 && element.clientHeight > 0;
    const maxZoom = places.length === 1 ? CLOSEST_FIT.lonePin : CLOSEST_FIT.several;
    // Only a fit stops between zoom levels, where the map's names are stretched or shrunk.
    leaflet.options.zoomSnap = 1 / 3;
    if (isFitted) leaflet.fitBounds(L.latLngBounds(places), { ...FIT, maxZoom });
    leaflet.options.zoomSnap = 1;
  }

  // A view that someone has moved is theirs until the next fit.
  element.addEventListener('keydown', () => (wasHandled = true));
  element.addEventListener('pointerdown', () => (wasHandled = true), { capture: true });
  // Until the map is clicked, the wheel scrolls the page.
  element.addEventListener('focusin', () => leaflet.scrollWheelZoom.enable());
  element.addEventListener('focusout', () => leaflet.scrollWheelZoom.disable());
  leaflet.on('click', ({ latlng }) => onPick(pickedPlace(latlng.lat, latlng.wrap().lng)));

  const resizes = new ResizeObserver(() => {
    if (element.clientHeight === 0) return;
    leaflet.invalidateSize();
    if (!wasHandled) fit();
  });
  resizes.observe(element);

  return {
    leaflet,
    fit,
    showMarkers(markers, options) {
      if (!isFitted && !wasHandled) fit();
      showPins(markers, options);
    },
    showLines(lines) {
      routes.clearLayers();
      for (const { points, color, dashed, faded } of lines) {
        const stroke = dashed ? { weight: 2, dashArray: '3 6' } : { weight: 3.5 };
        const opacity = faded ? 0.2 : 1;
        routes.addLayer(L.polyline(points, { color, opacity, interactive: false, ...stroke }));
      }
    },
    remove() {
      resizes.disconnect();
      leaflet.remove();
    },
  };
}
