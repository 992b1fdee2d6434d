import { unloadedQty } from '@bakery/domain/handling/loading';
import { CHECK_LABELS } from '@bakery/domain/text/wording';
import { memo } from 'react';
import { Badge, FragileBadge } from '../../../components/Badge';
import { Icon } from '../../../components/Icon';
import { Column, Row } from '../../../components/Layout';
import { contentStyle } from '../../../components/Screen';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { makeStyles, RADIUS, TARGET } from '../../../context/theme';
import { loadingRemark } from '../goods/GoodsLine';
import { LongList } from '../../../components/LongList';
import { BESIDE_CAMERA } from './camera/Viewfinder';
import { describeCount, describeExcess } from './wording';

const MARKS = {
  waiting: { name: 'checkbox-blank-circle-outline', tone: 'muted' },
  partial: { name: 'circle-half-full', tone: 'info' },
  done: { name: 'check-circle', tone: 'success' },
  over: { name: 'alert', tone: 'warning' },
  repeated: { name: 'alert', tone: 'warning' },
};

const LineRow = memo(function LineRow({ line, progress, shortQty, order, onPress }) {
  const styles = useStyles();
  const shortage = loadingRemark(line, shortQty);
  return (
    <Touchable onPress={() => onPress(line)} style={styles.row}>
      <Icon {...MARKS[progress]} size={28} />
      <Column grow gap={2}>
        <Row wrap gap={6}>
          <Text variant="large" bold>
            {line.name}
          </Text>
          {line.fragile && <FragileBadge />}
        </Row>
        <Row wrap gap={6}>
          <Text variant="large">{describeCount(line)}</Text>
          <Text variant="detail" tone="muted">
            {[CHECK_LABELS[line.check], order].filter(Boolean).join(' · ')}
          </Text>
          {progress === 'over' && <Badge tone="warning">{describeExcess(line)}</Badge>}
          {progress === 'repeated' && <Badge tone="warning">Scanned again</Badge>}
          {shortage && <Badge>{shortage.text}</Badge>}
        </Row>
      </Column>
      <Icon name="pencil-outline" />
    </Touchable>
  );
});

/** `entries` is `checklistOf`'s result, `isSeveral` if for several stops. `onPress(line)` must keep its identity. */
export function Checklist({ entries, isSeveral, notice, onPress }) {
  const styles = useStyles();
  return (
    <LongList
      role="group"
      aria-label="Lines"
      data={entries}
      ListHeaderComponent={notice}
      keyExtractor={({ line }) => line.id}
      renderItem={({ item: { stop, line, progress } }) => (
        <LineRow
          line={line}
          progress={progress}
          shortQty={unloadedQty(stop, line)}
          order={isSeveral && `Stop ${stop.seq}`}
          onPress={onPress}
        />
      )}
      initialNumToRender={5}
      {...BESIDE_CAMERA}
      contentContainerStyle={[contentStyle(), styles.content]}
    />
  );
}

const useStyles = makeStyles((colors) => ({
  content: { gap: 8 },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    minHeight: TARGET.main,
    paddingHorizontal: 12,
    paddingVertical: 8,
    borderRadius: RADIUS.card,
    backgroundColor: colors.surface,
  },
}));
