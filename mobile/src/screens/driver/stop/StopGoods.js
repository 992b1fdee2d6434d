import { CHECK_LABELS, countOf } from '@bakery/domain/text/wording';
import { compare } from '@bakery/domain/goods/decimals';
import { fragileFirst, isUnchecked } from '@bakery/domain/goods/proofs';
import { acceptedQty } from '@bakery/domain/goods/quantities';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { Section } from '../../../components/Card';
import { Text } from '../../../components/Text';
import { useShortages } from '../loading/useShortages';
import { CollapsedLines } from '../goods/CollapsedLines';
import { differenceRemarks, GoodsLine, loadingRemark, packageRemark } from '../goods/GoodsLine';

const isCountedShort = (line) => !isUnchecked(line) && compare(line.scannedQty, line.quantity) < 0;

function checkRemark(line) {
  if (isUnchecked(line)) return null;
  return compare(line.scannedQty, line.quantity) === 0
    ? { text: CHECK_LABELS[line.check], tone: 'success' }
    : { text: `${line.scannedQty} counted`, tone: 'warning' };
}

/** What to hand over, or once signed for, what was accepted. */
export function StopGoods({ stop }) {
  const shortages = useShortages(stop);
  const isShort = (line) =>
    isLineIncomplete(line) || isCountedShort(line) || Number(shortages[line.id]) > 0;
  const remarksOf = (line) => {
    if (!stop.pod) return [packageRemark(line), checkRemark(line), loadingRemark(line, shortages)];
    return isLineIncomplete(line) ? differenceRemarks(line) : [{ text: CHECK_LABELS[line.check] }];
  };
  return (
    <Section
      title={stop.pod ? 'Accepted' : 'Goods'}
      aside={<Text tone="muted">{countOf(stop.lines.length, 'item')}</Text>}
    >
      <CollapsedLines
        lines={fragileFirst(stop.lines)}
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
