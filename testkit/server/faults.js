import { setTimeout as sleep } from 'node:timers/promises';

const answer = (status, type, body) => (_req, res) => {
  res.writeHead(status, { 'content-type': type, 'access-control-allow-origin': '*' }).end(body);
};
const refuse = (status, message) => answer(status, 'application/json', JSON.stringify({ message }));

const FAULTS = {
  delay: (_req, _res, proceed, { ms = 1000 }) => sleep(ms, null, { ref: false }).then(proceed),
  hold: (_req, res, proceed, { onHeld }) => onHeld({ proceed, res }),
  offline: (req) => req.socket.destroy(),
  401: refuse(401, 'Please sign in'),
  403: refuse(403, 'This account has been deactivated. Contact your admin.'),
  loginPage: answer(200, 'text/html', '<!doctype html><title>Guest Wi-Fi</title>Accept the terms'),
  // The server does the work, and the connection breaks in place of its answer.
  lostReply(req, res, proceed) {
    res.write = res.end = () => req.socket.destroy();
    proceed();
  },
};

function matches({ path }, url) {
  if (path instanceof RegExp) return path.test(url);
  return path ? url.startsWith(path) : !url.startsWith('/app');
}

/**
 * One fault at a time, for the next `times` calls whose address starts with `path` (or matches
 * it, for a RegExp). Without a path it hits the whole API and spares the web app's files.
 */
export function faultSwitch() {
  let fault = null;
  return {
    set(next) {
      if (!FAULTS[next.kind]) throw new Error(`Unknown fault: ${next.kind}`);
      fault = { ...next, times: next.times ?? Infinity };
    },
    clear() {
      fault = null;
    },
    inFrontOf: (app) => (req, res) => {
      const isHit = fault?.times > 0 && req.method !== 'OPTIONS' && matches(fault, req.url);
      if (!isHit) return app(req, res);
      fault.times -= 1;
      FAULTS[fault.kind](req, res, () => app(req, res), fault);
    },
  };
}
