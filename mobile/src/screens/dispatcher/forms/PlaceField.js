import { depotOf } from '@bakery/domain/route/places';
import { parseCoordinates } from '@bakery/domain/text/parsing';
import { useMemo, useState } from 'react';
import { VERBATIM } from '../../../components/form';
import { PlaceMap } from '../../../components/map/PlaceMap';
import { TextField } from '../../../components/TextField';
import { depotMarker } from '../../../components/map/markers';
import { useField } from './useField';

const HINT = 'Tap the map, or type or paste latitude and longitude, such as 52.27, 10.53';

// Five decimals are about a metre.
const rounded = (degrees) => Number(degrees.toFixed(5));
const isOnEarth = (lat, lng) => lat !== null && Math.abs(lat) <= 90 && Math.abs(lng) <= 180;

function errorOf(lat, lng) {
  if (lat.error && lat.value === null) return HINT;
  return (lat.error && `Latitude: ${lat.error}`) || (lng.error && `Longitude: ${lng.error}`);
}

/**
 * One text field and a map for the form's fields `names`, latitude first. The pin is a marker of
 * this `kind` and `pinLabel`; the depot of `organization` is shown too, for bearings.
 */
export function PlaceField({ form, names, kind, pinLabel, organization }) {
  const [lat, lng] = [useField(form, names[0]), useField(form, names[1])];
  const placeText = lat.value === null ? '' : `${lat.value}, ${lng.value}`;
  const [text, setText] = useState(placeText);
  // The map follows what is typed, and holds still under a tap.
  const [fitKey, setFitKey] = useState(text);

  // The form can get another place, as when a colleague has saved one.
  const [followed, setFollowed] = useState(placeText);
  if (followed !== placeText) {
    setFollowed(placeText);
    const typed = parseCoordinates(text);
    if (placeText && (typed?.lat !== lat.value || typed?.lng !== lng.value)) {
      setText(placeText);
      setFitKey(placeText);
    }
  }

  function change(typed, place) {
    setText(typed);
    lat.onChange(place?.lat ?? null);
    lng.onChange(place?.lng ?? null);
  }

  function type(typed) {
    const place = parseCoordinates(typed);
    change(typed, place);
    if (place) setFitKey(typed);
  }

  function pick(point) {
    const place = { lat: rounded(point.lat), lng: rounded(point.lng) };
    change(`${place.lat}, ${place.lng}`, place);
  }

  const markers = useMemo(() => {
    const pin = { id: 'pin', kind, label: pinLabel, lat: lat.value, lng: lng.value };
    return [
      organization && depotMarker(depotOf(organization)),
      isOnEarth(pin.lat, pin.lng) && pin,
    ].filter(Boolean);
  }, [organization, kind, pinLabel, lat.value, lng.value]);

  return (
    <>
      <TextField
        ref={(input) => [lat, lng].forEach((field) => field.ref(input))}
        label="Coordinates"
        hint={HINT}
        error={errorOf(lat, lng)}
        value={text}
        onChangeText={type}
        onSubmitEditing={form.saving ? undefined : form.submit}
        keyboardType="numbers-and-punctuation"
        {...VERBATIM}
      />
      <PlaceMap markers={markers} fitKey={fitKey} onPick={pick} style={{ height: 360 }} />
    </>
  );
}
