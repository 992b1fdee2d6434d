import { Router } from 'express';
import { LIMITS } from '#domain/limits';
import { date, field, fieldError, optional, record, text } from '#domain/schemas/fields';
import { IMPORT_KINDS } from '#domain/spreadsheets/kinds';
import { fileBody } from '../middleware/bodies.js';
import { officeOnly } from '../middleware/roles.js';
import { HttpError, parse } from '../services/errors.js';
import { importFile } from '../services/spreadsheets/importFile.js';
import { listSheet } from '../services/spreadsheets/lists.js';
import { sendSheet } from './streaming.js';

const fileForm = fileBody({
  noun: 'file',
  limits: { fileSize: LIMITS.importBytes, fields: 20, fieldSize: 64 * 1024 },
  badForm: () => new HttpError(400, 'Send one .xlsx or .csv file as the multipart field "file"'),
});

const SWITCHES = { 1: true, true: true, 0: false, false: false };
const onOrOff = optional(
  field((input) =>
    Object.hasOwn(SWITCHES, input) ? SWITCHES[input] : fieldError('Must be 1 or 0'),
  ),
);

/** "C=name,D=" says what column C holds, and leaves D out. */
const pickedColumns = text(64 * 1024)
  .refine((pairs) => /^[A-Z]+=[\w-]*(,[A-Z]+=[\w-]*)*$/.test(pairs), 'Write it as C=name,D=')
  .transform((pairs) => Object.fromEntries(pairs.split(',').map((pair) => pair.split('='))));

const choicesSchema = ({ fields }) =>
  record({
    preview: onOrOff,
    details: onOrOff,
    sheet: optional(field((name) => String(name))),
    columns: optional(pickedColumns),
    ...Object.fromEntries(
      fields.filter(({ asked }) => asked).map(({ key }) => [key, optional(text())]),
    ),
  });

const rangeQuery = record({ from: optional(date), to: optional(date), date: optional(date) });

export function importsRouter({ db }) {
  const router = Router();

  for (const [name, kind] of Object.entries(IMPORT_KINDS)) {
    const schema = choicesSchema(kind);

    router.post(`/imports/${name}`, officeOnly, fileForm, async (req, res) => {
      const given = parse(schema, { ...req.body, ...req.query });
      const { preview, details: wantsDetails, sheet, columns, ...answers } = given;
      const choices = { preview, sheet, columns: columns ?? {}, answers };
      const outcome = await importFile(db, req.user, name, req.file.buffer, choices);
      const { refusal, counts, details } = outcome;
      const warnings = details.warnings?.length > 0 && { warnings: details.warnings };
      res.status(refusal ? 400 : 200);
      res.json({ ...refusal, ...counts, ...(wantsDetails ? details : warnings) });
    });

    router.get(`/exports/${name}`, officeOnly, async (req, res) => {
      const { from, to, date: day } = parse(rangeQuery, req.query);
      const range = { from: day ?? from, to: day ?? to };
      await sendSheet(req, res, name, listSheet(db, req.user, name, range));
    });
  }
  return router;
}
