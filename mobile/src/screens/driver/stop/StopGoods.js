import { CHECK_LABELS, countOf } from '@bakery/domain/text/wording';
import { checkedLines } from '@bakery/domain/route/crateChecks';
import { compare } from '@bakery/domain/goods/decimals';
import { isShortAtDock, unloadedQty } from '@bakery/domain/handling/loading';
import { fragileFirst, isCounted, isUnchecked } from '@bakery/domain/handling/proofs';
import { acceptedQty } from '@bakery/domain/goods/quantities';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { Section } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { CollapsedLines } from '../goods/CollapsedLines';
import { differenceRemarks, GoodsLine, loadingRemark, packageRemark } from '../goods/GoodsLine';

const isCountedShort = (line) => isCounted(line) && compare(line.scannedQty, line.quantity) < 0;

function checkRemark(line) {
  if (isUnchecked(line)) return null;
  return !isCounted(line) || compare(line.scannedQty, line.quantity) === 0
    ? { text: CHECK_LABELS[line.check], tone: 'success' }
    : { text: `${line.scannedQty} counted`, tone: 'warning' };
}

/** What to hand over, or once signed for, what was accepted. */
export function StopGoods({ stop }) {
  const isShort = (line) =>
    isLineIncomplete(line) || isCountedShort(line) || isShortAtDock(stop, line);
  const remarksOf = (line) => {
    if (!stop.pod)
      return [packageRemark(line), checkRemark(line), loadingRemark(line, unloadedQty(stop, line))];
    return isLineIncomplete(line) ? differenceRemarks(line) : [{ text: CHECK_LABELS[line.check] }];
  };
  return (
    <Section
      title={stop.pod ? 'Accepted' : 'Goods'}
      aside={<Text tone="muted">{countOf(stop.lines.length, 'item')}</Text>}
    >
      <CollapsedLines
        lines={fragileFirst(checkedLines(stop))}
        mustShow={isShort}
        renderLine={(line) => (
          <GoodsLine
            key={line.id}
            line={line}
            amount={acceptedQty(line)}
            remarks={remarksOf(line)}
          />
        )}
      />
    </Section>
  );
}
