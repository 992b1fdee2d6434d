import { Router } from 'express';
import { moreLabelsSchema } from '#domain/schemas/dispatch';
import { officeOnly } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import { labelsOf, moreLabelsOf, runSheetOf } from '../services/papers/routePapers.js';
import { receiptOf } from '../services/receipt/stopReceipt.js';

const sending = (paperOf) => [
  officeOnly,
  async (req, res) => {
    const { fileName, pdf } = await paperOf(req);
    res.attachment(fileName).set('Cache-Control', 'private, no-store').send(pdf);
  },
];

/** What the office prints. */
export function papersRouter(context) {
  const { db } = context;
  const labels = ({ user, params }) => labelsOf(db, user.orgId, params.id);
  const moreLabels = ({ user, params, body }) =>
    moreLabelsOf(db, user.orgId, params.id, parse(moreLabelsSchema, body));
  const runSheet = ({ user, params }) => runSheetOf(db, user.orgId, params.id);
  const receipt = ({ user, params }) => receiptOf(context, user, params.id);

  return Router()
    .get('/routes/:id/labels', sending(labels))
    .post('/routes/:id/labels', sending(moreLabels))
    .get('/routes/:id/sheet', sending(runSheet))
    .get('/stops/:id/receipt', sending(receipt));
}
