import { countOf } from '@bakery/domain/text/wording';
import { productTotals, shortagesOf } from '@bakery/domain/goods/loading';
import { fragileFirst } from '@bakery/domain/goods/proofs';
import { memo, useMemo } from 'react';
import { StyleSheet } from 'react-native';
import { Section } from '../../../components/Card';
import { Icon } from '../../../components/Icon';
import { Column } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { TARGET } from '../../../context/theme';
import { CollapsedLines } from '../goods/CollapsedLines';
import { GoodsLine, loadingRemark, packageRemark } from '../goods/GoodsLine';

const onTopRemark = (line) => line.fragile && { text: 'Load on top', tone: 'fragile' };

/** One stop's goods. Once ticked, only its shortages stay in view. */
export const StopLoad = memo(function StopLoad({ stop, isLoaded, loading, onTick, onShort }) {
  const shortages = shortagesOf(stop, loading);
  const isShort = (line) => Number(shortages[line.id]) > 0;
  return (
    <Section style={styles.card}>
      <Touchable
        role="checkbox"
        aria-checked={isLoaded}
        onPress={() => onTick({ [stop.id]: !isLoaded })}
        style={styles.tick}
      >
        <Icon
          name={isLoaded ? 'checkbox-marked' : 'checkbox-blank-outline'}
          size={32}
          tone={isLoaded ? 'success' : 'secondary'}
        />
        <Column grow gap={0}>
          <Text variant="large" bold tone={isLoaded ? 'muted' : 'text'}>
            {stop.store.name}
          </Text>
          <Text variant="detail" tone="muted">
            {`Stop ${stop.seq} · ${stop.store.address}`}
          </Text>
        </Column>
      </Touchable>
      <CollapsedLines
        lines={isLoaded ? stop.lines.filter(isShort) : fragileFirst(stop.lines)}
        mustShow={isShort}
        renderLine={(line) => (
          <GoodsLine
            key={line.id}
            line={line}
            remarks={[onTopRemark(line), packageRemark(line), loadingRemark(line, shortages)]}
            onPress={() => onShort(line)}
          />
        )}
      />
    </Section>
  );
});

export function ProductTotals({ stops, loading }) {
  const totals = useMemo(() => productTotals(stops, loading), [stops, loading]);
  return (
    <Section title={countOf(totals.length, 'product')}>
      <Column gap={0}>
        {totals.map((total) => (
          <GoodsLine
            key={total.id}
            line={total}
            remarks={[
              packageRemark(total),
              { text: `for ${countOf(total.stopCount, 'stop')}` },
              loadingRemark(total, { [total.id]: total.shortQty }),
            ]}
          />
        ))}
      </Column>
    </Section>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: 0, gap: 0, overflow: 'hidden' },
  tick: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    minHeight: TARGET.main,
    marginHorizontal: -16,
    paddingHorizontal: 12,
    paddingVertical: 10,
  },
});
