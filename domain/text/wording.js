// What the screens and the receipt both call things.

export const PROBLEM_LABELS = {
  closed: 'Closed store',
  traffic: 'Traffic',
  damaged: 'Damaged goods',
  breakdown: 'Van breakdown',
  other: 'Other',
};

export const NOTHING_ACCEPTED = 'Nothing accepted';

export const CHECK_LABELS = {
  scanned: 'Scanned',
  manual: 'Ticked by hand',
  unchecked: 'Not checked',
};
