import { dateIn, isTimeZone, utcOffsetsAround } from '#domain/time/calendar';
import { invalid } from '../errors.js';
import { organizationRows } from './rows.js';

export function checkTimeZone(zone, field) {
  if (!isTimeZone(zone)) throw invalid({ [field]: 'Enter a time zone such as Europe/Berlin' });
}

export const getOrganization = async (db, id) =>
  organizationRows.fromRow(await db('organizations').where({ id }).first());

/** Adds what a phone needs to show the organization's clock. */
export function withCalendar(organization) {
  const today = dateIn(organization.timezone);
  return { ...organization, today, utcOffsets: utcOffsetsAround(today, organization.timezone) };
}
