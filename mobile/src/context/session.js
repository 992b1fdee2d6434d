import { useEffect } from 'react';
import { create } from 'zustand';
import { isOurRefusal } from '../queue/api';
import { moveQueue } from '../queue/restores';
import { DEFAULT_SERVER_URL, resetAddress } from '../services/appHost';
import { connectHttp, http, replyOf } from '../services/http';
import { queueStorage } from '../services/queueStorage';
import { readSession, watchSession, writeSession } from '../services/sessionStorage';

const RETRY_SIGN_OUT_MS = 15_000;

/** An `expired` session keeps its user, so that a driver's route stays on screen. */
export const useSession = create(() => ({
  ready: false,
  serverUrl: DEFAULT_SERVER_URL,
  token: null,
  user: null,
  expired: false,
  /** `{ serverUrl, token }` of each sign-out that its server has yet to hear of. */
  signOuts: [],
}));

function show(session) {
  connectHttp(session);
  useSession.setState({ ...session, ready: true });
}

async function change(changes) {
  const { ready, ...session } = { ...useSession.getState(), ...changes };
  show(session);
  await writeSession(session);
}

watchSession((stored) => show({ ...useSession.getState(), token: null, user: null, ...stored }));

const isCurrent = (token) => Boolean(token) && token === useSession.getState().token;

const isSessionOver = ({ response }) => response?.status === 401 && isOurRefusal(response);

http.interceptors.response.use(null, async (error) => {
  const token = error.config?.headers.Authorization?.replace('Bearer ', '');
  const isNews = isCurrent(token) && !useSession.getState().expired;
  if (isSessionOver(error) && isNews) await change({ expired: true });
  throw error;
});

/** Picks up a changed role or name. Offline, the stored user will do. */
export async function refreshUser() {
  const { token } = useSession.getState();
  const user = token && (await replyOf(http.get('/me')).catch(() => null));
  if (user?.role && isCurrent(token)) await change({ user, expired: false });
}

async function sendSignOut({ serverUrl, token }) {
  const config = { baseURL: serverUrl, headers: { Authorization: `Bearer ${token}` } };
  const isOver = await http
    .post('/auth/logout', undefined, config)
    .then(({ status }) => status === 204, isSessionOver);
  const { signOuts } = useSession.getState();
  if (isOver) await change({ signOuts: signOuts.filter((other) => other.token !== token) });
}

/** Tells the server of sign-outs until it has heard, across restarts too. */
export function useSignOutSender() {
  const signOuts = useSession((session) => session.signOuts);
  useEffect(() => {
    if (signOuts.length === 0) return undefined;
    const send = () => Promise.allSettled(signOuts.map(sendSignOut));
    send();
    const timer = setInterval(send, RETRY_SIGN_OUT_MS);
    return () => clearInterval(timer);
  }, [signOuts]);
}

export async function restoreSession() {
  // A keychain that cannot be read, as after restoring a phone, means signing in again.
  const stored = await readSession().catch(() => null);
  show({ ...useSession.getState(), ...stored });
  refreshUser();
}

async function beginSession(path, body, serverUrl = useSession.getState().serverUrl) {
  // The old token is for the old server, and a wrong password must not end its session.
  const anonymous = { baseURL: serverUrl, headers: { Authorization: undefined } };
  const { token, user } = await replyOf(http.post(path, body, anonymous));
  const { user: previous, expired, serverUrl: previousUrl } = useSession.getState();
  const hasNewId = Boolean(previous) && previous.id !== user.id;
  if (hasNewId && expired && previous.email === user.email && previousUrl === serverUrl)
    await moveQueue(queueStorage, previous.id, user.id);
  if (path !== '/auth/login' || hasNewId) resetAddress();
  await change({ serverUrl, token, user, expired: false });
}

export const signIn = ({ serverUrl, ...credentials }) =>
  beginSession('/auth/login', credentials, serverUrl);

export const acceptInvite = ({ serverUrl, ...acceptance }) =>
  beginSession('/auth/accept-invite', acceptance, serverUrl);

export const setUpOrganization = ({ serverUrl, ...setup }) =>
  beginSession('/setup', setup, serverUrl);

export async function signOut() {
  const { serverUrl, token, expired, signOuts } = useSession.getState();
  const ending = token && !expired ? [{ serverUrl, token }] : [];
  resetAddress();
  await change({ token: null, user: null, expired: false, signOuts: [...signOuts, ...ending] });
}

/** The set-up or invite link that is being followed: undefined until known, null for none. */
export const useEntryLink = create(() => ({ link: undefined }));

export const followLink = (link) => useEntryLink.setState({ link });
