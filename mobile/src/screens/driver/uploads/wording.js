import { countOf } from '@bakery/domain/text/wording';
import { formatAge } from '@bakery/domain/text/times';
import { PROBLEMS } from '../../../components/wording';
import { isParked } from '../../../queue/items';

const EVENT_LABELS = {
  route_seen: 'Route acknowledged',
  route_started: 'Route started',
  stop_loaded: 'Loading list',
  crate_loaded: 'Crate at loading',
  shortage: 'Shortage at loading',
  arrived: 'Arrival',
  arrival_undone: 'Arrival undone',
  scanned: 'Scan',
  scan_undone: 'Scan undone',
  delivered: 'Proof of delivery',
};

export const eventText = (event) =>
  event.type === 'problem'
    ? `Report: ${PROBLEMS[event.problemType].label}`
    : EVENT_LABELS[event.type];

export function imageLabel(event, key) {
  if (key === event.signatureKey) return 'Signature';
  return event.photoKeys ? `Photo ${event.photoKeys.indexOf(key) + 1}` : 'Photo';
}

const NOUNS = { delivered: 'proof', problem: 'report', scanned: 'scan', crate_loaded: 'scan' };

/** "2 proofs, 1 report, 14 scans", or '' when nothing waits. */
export function describeWaiting(uploads) {
  const counts = { proof: 0, report: 0, scan: 0, update: 0 };
  for (const upload of uploads) {
    if (!isParked(upload)) counts[NOUNS[upload.event.type] ?? 'update'] += 1;
  }
  return Object.entries(counts)
    .filter(([, count]) => count > 0)
    .map(([noun, count]) => countOf(count, noun))
    .join(', ');
}

export const describeParked = (count) =>
  `${countOf(count, 'upload needs', 'uploads need')} your attention`;

export const describeLastSync = (lastSyncAt, now) =>
  lastSyncAt ? `Last synced ${formatAge(lastSyncAt, now)}` : 'Not synced yet';
