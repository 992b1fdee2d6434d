'use dom';
// In a browser this is an ordinary component. For a phone, Expo bundles it as a page inside the app
// and shows that in a WebView, so its props must be plain data or callbacks.
import 'leaflet/dist/leaflet.css';
import './map.css';
import { useEffect, useRef, useState } from 'react';
import { allPoints } from '../places';
import { showBackground } from './background.dom';
import { createMap } from './createMap.dom';

export default function LeafletMap(props) {
  const { markers, lines, cluster, fitKey, serverUrl, streetsEdition, dark, palette } = props;
  const element = useRef(null);
  const latest = useRef(props);
  const [map, setMap] = useState(null);
  const pressable = Boolean(props.onPressMarker);

  useEffect(() => {
    latest.current = props;
  });

  useEffect(() => {
    const created = createMap(element.current, {
      points: () => allPoints(latest.current),
      onPick: (place) => latest.current.onPick?.(place),
      onPressMarker: (marker) => latest.current.onPressMarker?.(marker),
    });
    setMap(created);
    return created.remove;
  }, []);

  useEffect(() => map?.fit(), [map, fitKey]);
  useEffect(() => map?.showLines(lines), [map, lines]);
  useEffect(
    () => map?.showMarkers(markers, { cluster, pressable }),
    [map, markers, cluster, pressable],
  );
  // The palette is a new object each time, and changes only with `dark`.
  useEffect(() => {
    if (map) return showBackground(map.leaflet, latest.current);
  }, [map, serverUrl, streetsEdition, dark]);

  const variables = Object.entries(palette).map(([name, value]) => [`--${name}`, value]);
  return (
    <div
      className="place-map"
      data-dark={dark}
      data-picks={Boolean(props.onPick)}
      style={Object.fromEntries(variables)}
    >
      <div ref={element} role="region" aria-label="Map" />
    </div>
  );
}
