import { NOTHING_ACCEPTED } from '@bakery/domain/text/wording';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { RADIUS, useColors } from '../context/theme';
import { Icon } from './Icon';
import { Row } from './Layout';
import { fillColor } from './sharedStyle';
import { Text } from './Text';

export const Badge = memo(function Badge({ tone = 'neutral', icon, children }) {
  const colors = useColors();
  return (
    <Row gap={4} style={[styles.badge, fillColor(colors.fill[tone])]}>
      {icon && <Icon name={icon} size={14} tone="onFill" />}
      <Text variant="badge" tone="onFill">
        {children}
      </Text>
    </Row>
  );
});

export const FRAGILE_ICON = 'glass-fragile';

/** An icon and a word, never colour alone. */
export const FragileBadge = () => (
  <Badge tone="fragile" icon={FRAGILE_ICON}>
    Fragile
  </Badge>
);

// Stops, routes, orders and exceptions share one vocabulary.
const STATUSES = {
  pending: ['Pending', 'neutral'],
  arrived: ['Arrived', 'info'],
  delivered: ['Delivered', 'success'],
  partial: ['Partial', 'warning'],
  nothing_accepted: [NOTHING_ACCEPTED, 'error'],
  failed: ['Failed', 'error'],
  exception: ['Exception', 'error'],
  rescheduled: ['Rescheduled', 'neutral'],
  draft: ['Draft', 'neutral'],
  published: ['Published', 'primary'],
  in_progress: ['In progress', 'info'],
  completed: ['Done', 'success'],
  open: ['Open', 'warning'],
  planned: ['Planned', 'primary'],
  cancelled: ['Cancelled', 'neutral'],
  merged: ['Merged', 'neutral'],
  resolved: ['Resolved', 'success'],
};

export const statusLabel = (status) => STATUSES[status][0];
export const statusTone = (status) => STATUSES[status][1];

export const StatusBadge = ({ status }) => (
  <Badge tone={statusTone(status)}>{statusLabel(status)}</Badge>
);

const styles = StyleSheet.create({
  badge: { borderRadius: RADIUS.card, paddingHorizontal: 10, paddingVertical: 4, maxWidth: '100%' },
});
