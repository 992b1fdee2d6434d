import { isUnresolved } from '@bakery/domain/route/states';
import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { formatAge, formatInstant } from '@bakery/domain/text/times';
import { StatusBadge } from '../../../components/Badge';
import { Button } from '../../../components/Button';
import { Card, InfoRow } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { Column, Row } from '../../../components/Layout';
import { Skeleton } from '../../../components/Skeleton';
import { Text } from '../../../components/Text';
import { makeStyles } from '../../../context/theme';
import { useNow } from '../../../context/useNow';
import { kindOf, senderOf } from '../exception/wording';
import { Heading } from './Heading';

const MORE_AT_A_TIME = 25;

function ExceptionCard({ exception }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const now = useNow();
  const { id, shopName, note, reportedAt, utcOffsets } = exception;
  const { icon, label } = kindOf(exception);
  const isOpen = isUnresolved(exception);
  const age = isOpen ? ` · ${formatAge(reportedAt, now)}` : '';
  return (
    <Card
      style={isOpen && styles.open}
      onPress={() => navigation.navigate('ExceptionDetail', { exceptionId: id })}
    >
      <Row gap={6}>
        <Icon name={icon} tone={isOpen ? 'error' : 'muted'} />
        <Text variant="section" style={styles.title}>
          {label}
        </Text>
        <StatusBadge status={exception.status} />
      </Row>
      {shopName && <Text bold>{shopName}</Text>}
      {note && <Text numberOfLines={2}>{note}</Text>}
      <InfoRow icon="truck-outline">{senderOf(exception)}</InfoRow>
      <InfoRow icon="clock-outline">{formatInstant(reportedAt, utcOffsets) + age}</InfoRow>
    </Card>
  );
}

/** The newest `first` of them, and more on request. */
export function OpenExceptions({ query: { data, error }, first }) {
  const [shown, setShown] = useState(first);
  const hidden = (data?.items.length ?? 0) - shown;
  return (
    <Column gap={12} role="region" aria-label="Open exceptions" aria-live="polite">
      <Heading title="Exceptions" count={data && `${data.total} open`} />
      {!data && !error && <Skeleton cards={1} />}
      {data?.total === 0 && (
        <InfoRow icon="check-circle-outline" tone="success" variant="body">
          Nothing to resolve. A driver's report appears here at once.
        </InfoRow>
      )}
      {data?.items.slice(0, shown).map((exception) => (
        <ExceptionCard key={exception.id} exception={exception} />
      ))}
      {hidden > 0 && (
        <Button onPress={() => setShown(shown + MORE_AT_A_TIME)}>
          {`Show ${Math.min(hidden, MORE_AT_A_TIME)} more`}
        </Button>
      )}
    </Column>
  );
}

export const ResolvedExceptions = ({ exceptions }) =>
  exceptions.length > 0 && (
    <Column gap={12} role="region" aria-label="Resolved exceptions">
      <Heading title="Last resolved" />
      {exceptions.map((exception) => (
        <ExceptionCard key={exception.id} exception={exception} />
      ))}
    </Column>
  );

const useStyles = makeStyles((colors) => ({
  open: { borderLeftWidth: 4, borderLeftColor: colors.error },
  title: { flexGrow: 1 },
}));
