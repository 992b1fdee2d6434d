import { PROBLEM_LABELS } from '@bakery/domain/text/wording';

export const PROBLEMS = {
  closed: { label: PROBLEM_LABELS.closed, icon: 'store-off-outline' },
  traffic: { label: PROBLEM_LABELS.traffic, icon: 'car-clock' },
  damaged: { label: PROBLEM_LABELS.damaged, icon: 'package-variant-remove' },
  breakdown: { label: PROBLEM_LABELS.breakdown, icon: 'tow-truck' },
  other: { label: PROBLEM_LABELS.other, icon: 'alert-circle-outline' },
};

export const ROLE_LABELS = { admin: 'Admin', dispatcher: 'Dispatcher', driver: 'Driver' };
