import L from 'leaflet';
import { clusterIndex } from './clusters';
import { fanOut } from './fanOut';
import { placeLabels } from './labels.dom';

// Leaflet adds a pin's distance from the top, so each step is higher than any screen.
const STEP = 5000;
const STACKING = { van: 6, depot: 5, exception: 4, late: 3 };
const PIN_SIZE = 32;
const LOOKS = ['kind', 'label', 'badge', 'color', 'mark', 'faded', 'quiet'];

function stackingOf({ kind, mark, badge, faded }) {
  const step = faded ? 0 : (STACKING[mark] ?? (badge == null ? 1 : 2));
  return STEP * (STACKING[kind] ?? step);
}

/** Built from text nodes, so that a name is never read as HTML. */
function iconOf({ kind, label, badge, color, mark, faded, quiet }) {
  const classes = ['pin', kind, mark, faded && 'faded', quiet && 'quiet'];
  const html = L.DomUtil.create('div', classes.filter(Boolean).join(' '));
  const dot = L.DomUtil.create('span', 'dot', html);
  dot.textContent = badge ?? '';
  if (color) dot.style.setProperty('--own', color);
  if (kind !== 'cluster') L.DomUtil.create('span', 'label', html).textContent = label;
  // A stop among many takes no more room than its mark, or it would catch its neighbours' taps.
  const size = mark ? 24 : PIN_SIZE;
  return L.divIcon({ html, className: '', iconSize: [size, size] });
}

/** Gives `show(markers, { cluster, pressable })`, which touches only the pins that changed. */
export function createPins(leaflet, onPressMarker) {
  let pins = new Map();
  let markersIn = () => [];
  let arePressable = false;

  function press(marker) {
    if (marker.kind === 'cluster') leaflet.setView(marker, marker.opensAtZoom());
    else onPressMarker(marker);
  }

  function addPin(marker) {
    const isButton = arePressable || marker.kind === 'cluster';
    const layer = L.marker(marker, {
      icon: iconOf(marker),
      title: marker.label,
      interactive: isButton,
      keyboard: isButton,
      riseOnHover: true,
      zIndexOffset: stackingOf(marker),
    }).addTo(leaflet);
    const pin = { layer };
    Object.assign(layer.getElement(), { role: isButton ? 'button' : 'img' });
    layer.on('click', () => press(pin.marker));
    layer.on('keypress', ({ originalEvent }) => originalEvent.key === 'Enter' && press(pin.marker));
    return pin;
  }

  function updatePin(pin, marker) {
    const changed = (...fields) => fields.some((field) => pin.marker[field] !== marker[field]);
    if (pin.marker && changed('lat', 'lng')) pin.layer.setLatLng(marker);
    if (pin.marker && changed(...LOOKS))
      pin.layer.setIcon(iconOf(marker)).setZIndexOffset(stackingOf(marker));
    const { title = marker.label } = marker;
    Object.assign(pin.layer.getElement(), { title, ariaLabel: title });
    return Object.assign(pin, { marker });
  }

  function keepVansInSight() {
    const pointOf = ({ marker }) => leaflet.latLngToLayerPoint(marker);
    const shown = [...pins.values()];
    const vans = shown.filter(({ marker }) => marker.kind === 'van');
    const uncovered = shown.filter(
      ({ marker: { kind, mark } }) => kind === 'depot' || mark in STACKING,
    );
    for (const [index, { x, y }] of fanOut(vans.map(pointOf), uncovered.map(pointOf)).entries())
      vans[index].layer.getElement().style.translate = `${x}px ${y}px`;
  }

  function draw() {
    const box = leaflet.getBounds().pad(0.1).toBBoxString().split(',').map(Number);
    const before = pins;
    pins = new Map(
      markersIn(box, leaflet.getZoom()).map((marker) => [
        marker.id,
        updatePin(before.get(marker.id) ?? addPin(marker), marker),
      ]),
    );
    for (const [id, { layer }] of before) if (!pins.has(id)) layer.remove();
    keepVansInSight();
    const byRank = [...pins.values()].map((pin) => pin.layer);
    byRank.sort((a, b) => b.options.zIndexOffset - a.options.zIndexOffset);
    placeLabels(
      leaflet.getContainer(),
      byRank.map((layer) => layer.getElement()),
    );
  }

  leaflet.on('moveend', draw);

  return function show(markers, { cluster, pressable }) {
    arePressable = pressable;
    markersIn = cluster ? clusterIndex(markers) : () => markers;
    draw();
  };
}
