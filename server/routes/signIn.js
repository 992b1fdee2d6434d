import { Router } from 'express';
import {
  acceptInviteSchema,
  inviteLookupSchema,
  loginSchema,
  setupSchema,
} from '#domain/schemas/accounts';
import { jsonBody } from '../middleware/bodies.js';
import { clientAddressOf, guessThrottle } from '../middleware/throttle.js';
import { acceptInvite, lookUpInvite } from '../services/accounts/invites.js';
import { isSetupNeeded, setUp } from '../services/accounts/setup.js';
import { signIn } from '../services/accounts/signIn.js';
import { parse } from '../services/errors.js';

const WRONG_CODES = 20;

const inviteLimits = (req) => ({ [`invite ${clientAddressOf(req)}`]: WRONG_CODES });

// One person's typing never locks out their colleagues, nor that person at another address.
const signInLimits = (address, email) => ({
  [`account at address ${email} ${address}`]: 10,
  [`account ${email}`]: 100,
  [`address ${address}`]: 500,
});

/** The calls that give a session: setting up, signing in and accepting an invite. */
export function signInRouter(context) {
  const router = Router();
  const throttle = guessThrottle();

  router.get('/setup', async (_req, res) => res.json({ needed: await isSetupNeeded(context.db) }));

  router.post('/setup', jsonBody, async (req, res) => {
    const request = parse(setupSchema, req.body);
    const limits = { [`setup ${clientAddressOf(req)}`]: WRONG_CODES };
    res.status(201).json(await throttle.attempt(res, limits, () => setUp(context, request)));
  });

  router.post('/auth/login', jsonBody, async (req, res) => {
    const credentials = parse(loginSchema, req.body);
    const limits = signInLimits(clientAddressOf(req), credentials.email);
    res.json(await throttle.attempt(res, limits, () => signIn(context, credentials)));
  });

  router.post('/auth/invite', jsonBody, async (req, res) => {
    const invite = parse(inviteLookupSchema, req.body);
    res.json(
      await throttle.countWrong(res, inviteLimits(req), () => lookUpInvite(context.db, invite)),
    );
  });

  router.post('/auth/accept-invite', jsonBody, async (req, res) => {
    const acceptance = parse(acceptInviteSchema, req.body);
    const limits = inviteLimits(req);
    res.json(await throttle.countWrong(res, limits, () => acceptInvite(context, acceptance)));
  });

  return router;
}
