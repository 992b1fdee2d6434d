import { awaitsCheck, fragileFirst } from '@bakery/domain/handling/proofs';
import { acceptedQty } from '@bakery/domain/goods/quantities';
import { isLineIncomplete } from '@bakery/domain/route/states';
import { CHECK_LABELS } from '@bakery/domain/text/wording';
import { Fragment } from 'react';
import { Text } from '../../../components/Text';
import { CollapsedLines } from '../goods/CollapsedLines';
import { differenceRemarks, GoodsLine } from '../goods/GoodsLine';

const ProofLine = ({ line, onPress }) => (
  <GoodsLine
    line={line}
    amount={acceptedQty(line)}
    remarks={[
      ...(isLineIncomplete(line) ? differenceRemarks(line) : []),
      awaitsCheck(line) && { text: CHECK_LABELS.unchecked },
    ]}
    onPress={onPress && (() => onPress(line))}
  />
);

/** The accepted amounts, order by order. Lines that `mustShow` are never hidden. */
export const ProofLines = ({ proof: { stops, lines }, mustShow = isLineIncomplete, onPress }) =>
  stops.map((stop, index) => (
    <Fragment key={stop.id}>
      {stops.length > 1 && (
        <Text variant="detail" tone="secondary" bold>
          {`Order ${index + 1} of ${stops.length}`}
        </Text>
      )}
      <CollapsedLines
        lines={fragileFirst(lines.filter(({ stopId }) => stopId === stop.id))}
        mustShow={mustShow}
        hint="all as ordered"
        renderLine={(line) => <ProofLine key={line.id} line={line} onPress={onPress} />}
      />
    </Fragment>
  ));
