import { countOf } from '@bakery/domain/text/wording';
import { shopName, shopStreet } from '@bakery/domain/text/shops';
import { cratesOf, describeCrates } from '@bakery/domain/route/crateChecks';
import {
  isShortAtDock,
  isStopLoaded,
  linesToTopUp,
  productTotals,
  unloadedQty,
} from '@bakery/domain/handling/loading';
import { fragileFirst } from '@bakery/domain/handling/proofs';
import { memo, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Banner } from '../../../components/Banner';
import { Button } from '../../../components/Button';
import { Section } from '../../../components/Card';
import { Chip } from '../../../components/Chips';
import { confirm } from '../../../components/confirm';
import { Icon } from '../../../components/Icon';
import { Column, Row } from '../../../components/Layout';
import { Text } from '../../../components/Text';
import { Touchable } from '../../../components/Touchable';
import { TARGET } from '../../../context/theme';
import { CollapsedLines } from '../goods/CollapsedLines';
import { GoodsLine, loadingRemark, packageRemark } from '../goods/GoodsLine';

const onTopRemark = (line) => line.fragile && { text: 'Load on top', tone: 'fragile' };

async function askToUnload(stop, crate, onUnload) {
  const question = {
    title: `Take crate ${crate.number} off the van?`,
    message: `Stop ${stop.seq}, ${shopName(stop.store)}`,
    confirmLabel: 'Take it off',
  };
  if (await confirm(question)) onUnload(stop, crate);
}

function Crates({ stop, crates, onUnload }) {
  const elsewhere = crates.filter(({ isOnVan }) => !isOnVan);
  return (
    <Column style={styles.part}>
      <Row wrap>
        {crates
          .filter(({ isOnVan }) => isOnVan)
          .map((crate) => (
            <Chip key={crate.id} icon="close" onPress={() => askToUnload(stop, crate, onUnload)}>
              {`Crate ${crate.number}`}
            </Chip>
          ))}
      </Row>
      {elsewhere.length > 0 && (
        <Text tone="warning" bold>
          {`Loaded on another van: ${describeCrates(elsewhere)}. Scan each onto this one.`}
        </Text>
      )}
    </Column>
  );
}

/** One stop's goods. Once it is loaded, only its crates, shortages and raised lines stay in view. */
export const StopLoad = memo(function StopLoad({ stop, onTick, onTopUp, onUnload, onShort }) {
  const [isExpanded, setIsExpanded] = useState(false);
  const isLoaded = isStopLoaded(stop);
  const crates = cratesOf(stop).filter(({ wasLoaded }) => wasLoaded);
  const grown = linesToTopUp(stop);
  const needsLook = (line) => isShortAtDock(stop, line) || grown.includes(line);
  // Its crates say that it is loaded, so a tap shows its lines and leaves the tick.
  const tap = crates.some(({ isOnVan }) => isOnVan)
    ? { 'aria-expanded': isExpanded, onPress: () => setIsExpanded(!isExpanded) }
    : { role: 'checkbox', 'aria-checked': isLoaded, onPress: () => onTick(stop) };
  return (
    <Section style={styles.card}>
      <Touchable {...tap} style={styles.tick}>
        <Text
          variant="display"
          tone={isLoaded ? 'muted' : 'secondary'}
          maxFontSizeMultiplier={1.2}
          style={styles.number}
        >
          {stop.seq}
        </Text>
        <Column grow gap={0}>
          <Text variant="large" bold tone={isLoaded ? 'muted' : 'text'}>
            {stop.store.name}
          </Text>
          <Text variant="detail" tone="muted">
            {shopStreet(stop.store)}
          </Text>
        </Column>
        <Icon
          name={isLoaded ? 'checkbox-marked' : 'checkbox-blank-outline'}
          size={32}
          tone={isLoaded ? 'success' : 'secondary'}
        />
      </Touchable>
      {crates.length > 0 && <Crates stop={stop} crates={crates} onUnload={onUnload} />}
      {grown.length > 0 && (
        <Column style={styles.part}>
          <Banner tone="warning" title="More was ordered after you loaded">
            <Button onPress={() => onTopUp(stop)}>It is on the van</Button>
          </Banner>
        </Column>
      )}
      <CollapsedLines
        lines={isLoaded && !isExpanded ? stop.lines.filter(needsLook) : fragileFirst(stop.lines)}
        mustShow={needsLook}
        renderLine={(line) => (
          <GoodsLine
            key={line.id}
            line={line}
            remarks={[
              onTopRemark(line),
              packageRemark(line),
              loadingRemark(line, unloadedQty(stop, line)),
            ]}
            onPress={() => onShort(line)}
          />
        )}
      />
    </Section>
  );
});

export function ProductTotals({ stops }) {
  const totals = useMemo(() => productTotals(stops), [stops]);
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
              loadingRemark(total, total.shortQty),
            ]}
          />
        ))}
      </Column>
    </Section>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: 0, gap: 0, overflow: 'hidden' },
  number: { minWidth: 40, flexShrink: 0, textAlign: 'center' },
  part: { paddingBottom: 12 },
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
