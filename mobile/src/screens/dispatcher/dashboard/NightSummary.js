import { phaseOf, PHASES, totalsOf } from '@bakery/domain/route/night';
import { dayLabel } from '@bakery/domain/text/times';
import { countOf } from '@bakery/domain/text/wording';
import { clockTime } from '@bakery/domain/time/clock';
import { Fragment } from 'react';
import { Text } from '../../../components/Text';
import { useOrganization } from '../queries/organization';

const PHASE_WORDS = {
  onTheRoad: 'on the road',
  toLeave: 'yet to leave',
  draft: 'not published',
  done: 'done',
  emptied: 'emptied',
};

/** "6 vans on the road, 2 done" */
const vansText = (routes) =>
  PHASES.map((phase) => [phase, routes.filter((route) => phaseOf(route) === phase).length])
    .filter(([, count]) => count > 0)
    .map(
      ([phase, count], index) => `${index ? count : countOf(count, 'van')} ${PHASE_WORDS[phase]}`,
    )
    .join(', ');

const trouble = (words) => ({ text: words.replaceAll(' ', '\u00a0'), bold: true, tone: 'error' });

/** The night in one line. */
export function NightSummary({ night: { date, routes }, openExceptions, style }) {
  const { today } = useOrganization();
  const { delivered, due, deliveredLate, lateAhead, lastBack } = totalsOf(routes);
  const lateRemark = deliveredLate > 0 ? `, ${deliveredLate} of them late` : '';
  const parts = [
    date !== today && { text: dayLabel(date, today) },
    { text: vansText(routes) },
    due > 0 && { text: `${delivered} of ${due} delivered${lateRemark}`, bold: true },
    lateAhead > 0 && trouble(`${lateAhead} running late`),
    openExceptions > 0 && trouble(countOf(openExceptions, 'exception')),
    lastBack && { text: `last van back at ${clockTime(lastBack.finishAt, lastBack.utcOffsets)}` },
  ];
  return (
    <Text variant="large" role="note" aria-label="The night so far" style={style}>
      {parts.filter(Boolean).map(({ text, ...looks }, index) => (
        <Fragment key={text}>
          {index > 0 && ' · '}
          <Text variant="large" {...looks}>
            {text}
          </Text>
        </Fragment>
      ))}
    </Text>
  );
}
