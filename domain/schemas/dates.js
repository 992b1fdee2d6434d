// The inputs that name a day, or a range of days with both ends included.
import { date, note, optional, record, reference } from './fields.js';

const storeId = optional(reference());

const inOrder = (schema) =>
  schema.refine(({ from, to }) => from <= to, {
    path: ['to'],
    message: 'Cannot be before the first day',
  });

export const closedDaysSchema = inOrder(
  record({ from: date, to: optional(date), storeId, note: optional(note) }).transform((range) => ({
    ...range,
    to: range.to ?? range.from,
  })),
);

export const deliveriesQuery = inOrder(record({ from: date, to: date, storeId }));

export const productionQuery = record({ date });
