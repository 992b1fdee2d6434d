import { dateIn, isTimeZone, utcOffsetsAround } from '#domain/time/calendar';
import { organizationSchema } from '#domain/schemas/accounts';
import { inTransaction } from '../../db/transactions.js';
import { invalid, parse, withChanges } from '../errors.js';
import { moveDraftsToZone } from '../routing/drafts.js';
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

export const updateOrganization = (db, id, changes) =>
  inTransaction(db, id, async (trx) => {
    const current = await getOrganization(trx, id);
    const values = parse(organizationSchema, withChanges(current, changes));
    checkTimeZone(values.timezone, 'timezone');
    await trx('organizations').where({ id }).update(organizationRows.toRow(values));
    await moveDraftsToZone(trx, id, values.timezone);
    return { ...current, ...values };
  });
