import { organizationSchema } from '#domain/schemas/accounts';
import { inTransaction } from '../../db/transactions.js';
import { checkTimeZone, getOrganization } from '../accounts/organization.js';
import { organizationRows } from '../accounts/rows.js';
import { parse, withChanges } from '../errors.js';
import { moveDraftsToZone } from '../routing/drafts.js';

export const updateOrganization = (db, id, changes) =>
  inTransaction(db, id, async (trx) => {
    const current = await getOrganization(trx, id);
    const values = parse(organizationSchema, withChanges(current, changes));
    checkTimeZone(values.timezone, 'timezone');
    await trx('organizations').where({ id }).update(organizationRows.toRow(values));
    await moveDraftsToZone(trx, id, values.timezone);
    return { ...current, ...values };
  });
