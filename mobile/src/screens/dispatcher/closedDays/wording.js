import { dayLabel } from '@bakery/domain/text/times';

export const whoIsClosed = ({ shopName }) => shopName ?? 'The whole bakery';

/** "Fri 24 Dec to Sun 26 Dec" */
export const daysText = ({ from, to }, today) =>
  [...new Set([from, to])].map((date) => dayLabel(date, today, null)).join(' to ');

/** "The whole bakery is closed Fri 24 Dec to Sun 26 Dec (Christmas)." */
export const closedText = (range, today) =>
  `${whoIsClosed(range)} is closed ${daysText(range, today)}${range.note ? ` (${range.note})` : ''}.`;
