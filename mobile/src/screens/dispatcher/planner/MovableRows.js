import { loadText } from '@bakery/domain/text/loads';
import { isStopAhead, isStopOpen, isStopPending } from '@bakery/domain/route/states';
import { clockTime } from '@bakery/domain/time/clock';
import { shownStatusOf } from '@bakery/domain/route/outcomes';
import { formatMinutes, windowText } from '@bakery/domain/text/times';
import { Platform, Pressable, View } from 'react-native';
import { useReorderableDrag } from 'react-native-reorderable-list';
import { Badge, FragileBadge, StatusBadge } from '../../../components/Badge';
import { IconButton } from '../../../components/Button';
import { Icon } from '../../../components/Icon';
import { Column, Row } from '../../../components/Layout';
import { PunctualityBadge } from '../../../components/PunctualityBadge';
import { Text } from '../../../components/Text';
import { makeStyles, TARGET } from '../../../context/theme';

/** For a mouse or a finger. The keyboard and screen readers have the row's menu. */
function Handle() {
  const drag = useReorderableDrag();
  return (
    <Pressable
      aria-hidden
      tabIndex={-1}
      testID="handle"
      onPressIn={drag}
      style={useStyles().handle}
    >
      <Icon name="drag-vertical" size={24} />
    </Pressable>
  );
}

function MovableRow({ row, title, detail, canMove, onMenu, badges, children }) {
  const styles = useStyles();
  return (
    <Row gap={0} role="group" aria-label={row.name} style={styles.row}>
      {canMove ? <Handle /> : <View style={styles.gap} />}
      <Column grow gap={2} style={styles.text}>
        <Row wrap gap={4}>
          <Text bold>{title}</Text>
          <Text variant="detail" tone="muted">
            {row.code}
          </Text>
          {badges}
          {row.goods.fragile && <FragileBadge />}
        </Row>
        <Text variant="detail" tone="muted">
          {detail}
        </Text>
        {children}
      </Column>
      {canMove && <IconButton icon="dots-vertical" label={`Move ${row.name}`} onPress={onMenu} />}
    </Row>
  );
}

export function StopRow({ row, plan, onMenu }) {
  const { stop, route } = row;
  const eta = isStopAhead(stop) && `ETA ${clockTime(stop.etaAt, route.utcOffsets)}`;
  const minutes = Math.round(route.waitAt.get(stop.id));
  const wait = eta && !route.startedAt && minutes > 0 && `waits ${formatMinutes(minutes)}`;
  const lastVan = plan.lastVanOf.get(stop.store.id);
  const hasChangedVan = lastVan && lastVan.id !== route.vehicleId;
  return (
    <MovableRow
      row={row}
      onMenu={onMenu}
      canMove={isStopOpen(stop)}
      title={`${stop.seq}. ${row.name}`}
      detail={[eta, wait, windowText(stop.store), loadText(stop)].filter(Boolean).join(' · ')}
      badges={
        <>
          {!isStopPending(stop) && <StatusBadge status={shownStatusOf(stop)} />}
          <PunctualityBadge stop={stop} />
          {hasChangedVan && <Badge icon="swap-horizontal">{`Was ${lastVan.plate}`}</Badge>}
        </>
      }
    />
  );
}

export function OrderRow({ row, plan, onMenu }) {
  const { unplannedReason: reason, store } = row.goods;
  return (
    <MovableRow
      row={row}
      onMenu={onMenu}
      canMove={plan.routes.length > 0}
      title={row.name}
      detail={[store && windowText(store), loadText(row.goods)].filter(Boolean).join(' · ')}
    >
      {reason && (
        <Text variant="detail" tone="error">
          {reason}
        </Text>
      )}
    </MovableRow>
  );
}

const useStyles = makeStyles((colors) => ({
  row: {
    minHeight: TARGET.main,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
    backgroundColor: colors.background,
  },
  text: { paddingVertical: 6 },
  gap: { width: TARGET.other },
  handle: {
    width: TARGET.other,
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
    ...Platform.select({ web: { cursor: 'grab', touchAction: 'none' } }),
  },
}));
