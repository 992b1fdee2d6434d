import { HttpError, isDiskFull, notFound } from '../services/errors.js';

const BODY_ERRORS = {
  'entity.too.large': 'The request is larger than 1 MB',
  'entity.parse.failed': 'The body is not a valid JSON object',
};

function refusalOf(error) {
  if (error instanceof HttpError) return error;
  if (isDiskFull(error))
    return new HttpError(507, "The server's disk is full, so this was not saved");
  // Express and its parsers give a status to the faults that are the caller's.
  if (error.status >= 400 && error.status < 500)
    return new HttpError(error.status, BODY_ERRORS[error.type] ?? 'The request is not valid');
  return new HttpError(500, 'Something went wrong on the server. Please try again.');
}

export const unknownAddress = (_req, _res, next) => next(notFound('Address'));

/** PostgreSQL cannot even compare a text that holds NUL, and no id of ours does. */
export const refuseNulInPath = (req, res, next) =>
  req.path.includes('%00') ? unknownAddress(req, res, next) : next();

export const answerErrors =
  ({ logger, stopping }) =>
  (error, req, res, _next) => {
    // A server that stops closes its database without waiting to answer a caller who has gone.
    if (stopping.aborted && res.destroyed) return;
    const { status, message, fields } = refusalOf(error);
    // The path alone: a query can hold an invite's code.
    if (status >= 500) logger.error({ err: error, method: req.method, path: req.path }, message);
    if (res.headersSent) return res.destroy();
    res.status(status).type('json').set('Cache-Control', 'no-store').json({ message, fields });
  };
