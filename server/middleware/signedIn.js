import { sessionReader } from '../services/accounts/sessions.js';
import { HttpError } from '../services/errors.js';

/** Sets `req.user` and `req.sessionId`, or answers 401 or 403. */
export function signedIn(context) {
  const resume = sessionReader(context);
  return async (req, _res, next) => {
    const token = /^Bearer +(\S+)$/i.exec(req.headers.authorization ?? '')?.[1];
    const { sessionId, user } = await resume(token);
    req.sessionId = sessionId;
    req.user = user;
    next();
  };
}

/** As `signedIn`, but a caller without a valid session goes on as nobody. */
export function perhapsSignedIn(context) {
  const check = signedIn(context);
  return (req, res, next) =>
    check(req, res, next).catch((error) => next(error instanceof HttpError ? undefined : error));
}
