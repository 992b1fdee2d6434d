import { ROLES } from '@bakery/domain/route/states';
import { formatAge, formatInstant } from '@bakery/domain/text/times';
import { Badge } from '../../../components/Badge';
import { ROLE_LABELS } from '../../../components/wording';

export const ROLE_OPTIONS = ROLES.map((value) => ({ value, label: ROLE_LABELS[value] }));

export const ROLE_HINTS = {
  admin: 'Runs the office and manages users.',
  dispatcher: 'Runs the office: records, orders, routes and exceptions.',
  driver: 'Sees only their own routes. Give them a van under Vehicles.',
};

const hasPassed = (instant) => Date.parse(instant) <= Date.now();

const InviteBadge = ({ expiresAt }) =>
  hasPassed(expiresAt) ? (
    <Badge tone="error">Invite expired</Badge>
  ) : (
    <Badge tone="warning">Invited</Badge>
  );

export function UserBadge({ user }) {
  if (!user.active) return <Badge>Deactivated</Badge>;
  if (!user.invitePending) return null;
  return <InviteBadge expiresAt={user.inviteExpiresAt} />;
}

export const syncText = ({ lastSyncAt }, { utcOffsets }) =>
  lastSyncAt
    ? `Phone last synced ${formatAge(lastSyncAt, Date.now())} (${formatInstant(lastSyncAt, utcOffsets)})`
    : 'Phone has never synced';
