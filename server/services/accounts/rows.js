import { toIso } from '#domain/time/clock';
import { rowCodec } from '../../db/rows.js';

export const organizationRows = rowCodec({ instants: ['createdAt'], json: ['speedKmhByHour'] });

/** Names what may leave the server, so that no hash ever does. */
export const userFromRow = (row) => ({
  id: row.id,
  orgId: row.orgId,
  // The server is its own sign-in service, so a user is their own subject.
  authSubject: row.id,
  email: row.email,
  displayName: row.displayName,
  phone: row.phone,
  role: row.role,
  active: Boolean(row.active),
  invitePending: row.inviteHash !== null,
  inviteExpiresAt: row.inviteExpiresAt && toIso(row.inviteExpiresAt),
  lastSyncAt: row.lastSyncAt && toIso(row.lastSyncAt),
});
