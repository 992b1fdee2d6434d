// A spreadsheet takes 01067 for the number 1067, which is a whole postcode in some countries.
import { iso1A2Code } from '@rapideditor/country-coder';
import { postcodeValidator, postcodeValidatorExistsForCountry } from 'postcode-validator';

const LOST_ZEROS = ['', '0', '00'];

/** The postcode with the first zeros that it needs in the country of this place. */
export function withLostZeros(postcode, { lat, lng }) {
  const country = /^[1-9]\d+$/.test(postcode) && iso1A2Code([lng, lat]);
  if (!country || !postcodeValidatorExistsForCountry(country)) return postcode;
  const padded = LOST_ZEROS.map((zeros) => zeros + postcode);
  return padded.find((code) => postcodeValidator(code, country)) ?? postcode;
}
