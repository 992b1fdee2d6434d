// The inputs that name a day, or a range of days with both ends included.
import { date, note, optional, record, reference } from './fields.js';

const storeAndDates = (more) =>
  record({ from: date, to: date, storeId: optional(reference()), ...more }).refine(
    ({ from, to }) => from <= to,
    { path: ['to'], message: 'Cannot be before the first day' },
  );

export const closedDaysSchema = storeAndDates({ note: optional(note) });

export const deliveriesQuery = storeAndDates();

export const productionQuery = record({ date });
