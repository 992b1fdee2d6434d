import { PROBLEMS } from '../../../components/wording';

const NOTICE = { label: 'Needs a look', icon: 'information-outline' };
const SHORTFALLS = {
  loading: { label: 'Short at loading', icon: 'package-variant-remove' },
  proof: { label: 'Delivered incomplete', icon: 'package-variant-minus' },
};

/** `{ label, icon }`: the driver's kind of problem, or a notice that the server raised. */
export function kindOf({ source, about, type, delayMinutes }) {
  if (source === 'system') return SHORTFALLS[about] ?? NOTICE;
  const { label, icon } = PROBLEMS[type];
  return { icon, label: delayMinutes ? `${label}, +${delayMinutes} min` : label };
}

/** A proof from version 0.1 whose route a restore took away names no van. */
export const senderOf = ({ plate, driverName }) => [plate, driverName].filter(Boolean).join(' · ');
