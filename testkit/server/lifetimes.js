// Stand-ins that close with a node test or its file.
import { after } from 'node:test';
import pino from 'pino';
import { openBakery } from '../bakery.js';
import { MID_MORNING, runClockFrom } from '../clock.js';
import { onTheRoad } from '../scenes.js';
import { startStandIn } from './standIn.js';

/** A stand-in that closes with the test `t`. */
export async function standInFor(t, options) {
  const server = await startStandIn(options);
  t.after(server.close);
  return server;
}

/** One stand-in for all of a file's tests, which begin at the same time on every run. */
export async function standInForFile(options) {
  after(runClockFrom(MID_MORNING));
  return standInFor({ after }, options);
}

/** A file's stand-in that opens bakeries. It logs nothing, since some tests cause faults. */
export async function dispatchServer() {
  const server = await standInForFile({ logger: pino({ enabled: false }) });
  return {
    ...server,
    bakery: (options) => openBakery(server, options),
    onTheRoad: (options) => onTheRoad(server, options),
  };
}
