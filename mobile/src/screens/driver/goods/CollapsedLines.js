import { countOf } from '@bakery/domain/text/wording';
import { useState } from 'react';
import { View } from 'react-native';
import { Button } from '../../../components/Button';

const FIRST_LINES = 6;
const LINES_A_TAP = 60;

/**
 * A long order's first lines, and the rest on request, so that its screen opens as fast as any.
 * Lines that `mustShow` are never hidden; `hint` says what the hidden ones have in common.
 */
export function CollapsedLines({ lines, renderLine, mustShow, hint }) {
  const [limit, setLimit] = useState(FIRST_LINES);
  // A button in place of one or two lines would save no room.
  const fits = lines.length <= limit + 2;
  const shown = fits ? lines : lines.filter((line, index) => index < limit || mustShow?.(line));
  const hidden = lines.length - shown.length;
  return (
    <View>
      {shown.map(renderLine)}
      {hidden > 0 && (
        <Button mode="text" icon="chevron-down" onPress={() => setLimit(limit + LINES_A_TAP)}>
          {[countOf(hidden, 'more line'), hint].filter(Boolean).join(', ')}
        </Button>
      )}
    </View>
  );
}
