import { useQuery } from '@tanstack/react-query';
import { formatInstant } from '@bakery/domain/text/times';
import { Banner } from '../../../components/Banner';
import { Section } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { useSession } from '../../../context/session';
import { get } from '../../../services/api';
import { useOrganization } from '../queries/organization';

/** Undefined for anyone but an admin. */
function useBackups() {
  const enabled = useSession().user?.role === 'admin';
  const queryFn = () => get('/backups');
  const { data } = useQuery({ queryKey: ['backups'], queryFn, enabled, refetchInterval: 60_000 });
  return enabled ? data : undefined;
}

/** `brief` leaves the cause to the Organization screen. */
export function BackupTrouble({ brief }) {
  const { failure, overdue } = useBackups() ?? {};
  const { utcOffsets } = useOrganization();
  if (!failure && !overdue) return null;
  const [title, cause] = failure
    ? [`The backup of ${formatInstant(failure.at, utcOffsets)} failed`, failure.message]
    : ['No backup for more than a day', 'The server may have been off, or its disk may be full.'];
  if (brief) return <Banner tone="warning" message={`${title}. See Organization.`} />;
  const message = `${cause}\nIt is tried again every hour. Tell whoever runs the server.`;
  return <Banner tone="warning" title={title} message={message} />;
}

export function Backups() {
  const backups = useBackups();
  const { utcOffsets } = useOrganization();
  if (!backups) return null;
  return (
    <Section title="Backups">
      <Text bold>
        {backups.lastSuccessAt
          ? `Last backup: ${formatInstant(backups.lastSuccessAt, utcOffsets)}`
          : 'No backup has been made yet'}
      </Text>
      <BackupTrouble />
      <Text variant="detail" tone="muted">
        The server makes one every night at 01:00 and keeps the last seven.
      </Text>
    </Section>
  );
}
