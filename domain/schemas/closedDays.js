import { date, note, optional, record, reference } from './fields.js';

/** A record from one date to another, both included, with the `more` fields beside them. */
export const dateRange = (more) =>
  record({ from: date, to: date, ...more }).refine(({ from, to }) => from <= to, {
    path: ['to'],
    message: 'Cannot be before the first day',
  });

export const closedDaysSchema = dateRange({ storeId: optional(reference()), note: optional(note) });
