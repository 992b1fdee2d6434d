// A phone for the real queue to run on: storage, files, a clock, and a link that a test can break.
import { randomUUID } from 'node:crypto';
import axios, { AxiosError } from 'axios';
import { createQueue as createRealQueue } from '../../mobile/src/queue/index.js';
import { phoneClock } from '../clock.js';
import { uniqueJpeg } from '../images.js';
import { createImages, createStorage, Killed } from './storage.js';

const overHttp = axios.getAdapter('http');

export const dropCall = () => Promise.reject(new AxiosError('Network Error', 'ERR_NETWORK'));

export async function answerWith(config, status, data) {
  const response = { status, data, headers: {}, config };
  if (config.validateStatus(status)) return response;
  throw new AxiosError(`Status ${status}`, 'ERR_BAD_RESPONSE', config, null, response);
}

/** Tabs hear of each other's changes. They have no locks, as on an insecure address. */
function peersAmong(listeners) {
  let own;
  return {
    withLock: (_name, work) => work(),
    listen: (listener) => listeners.add((own = listener)),
    tell: (keys) => listeners.forEach((listener) => listener !== own && listener(keys)),
    leave: () => listeners.delete(own),
  };
}

/**
 * Set `isOnline` to false for no signal, or `intercept(config, send)` to come between the app and
 * the server. `calls` lists what the server was sent.
 */
export function createPhone({
  storage = createStorage(),
  images = createImages(),
  clock = phoneClock(),
  createQueue = createRealQueue,
} = {}) {
  const listeners = new Set();
  const phone = { storage, images, clock, isOnline: true, intercept: null, calls: [] };

  function send(config) {
    if (!phone.isOnline) return dropCall();
    const sendOn = () => {
      const { url, data } = config;
      phone.calls.push({ url, body: typeof data === 'string' ? JSON.parse(data) : data });
      return overHttp(config);
    };
    return phone.intercept ? phone.intercept(config, sendOn) : sendOn();
  }

  /** Starts the app as one of scripts/night's drivers. It sends only when told, until `start()`. */
  phone.launch = async function launch(driver) {
    const peers = peersAmong(listeners);
    let stepsLeft = Infinity;
    const mortal =
      (work) =>
      async (...args) => {
        if (stepsLeft-- > 0) return work(...args);
        throw new Killed('The app was killed');
      };
    const mortalParts = (parts, names) =>
      Object.fromEntries(names.map((name) => [name, mortal((...args) => parts[name](...args))]));
    const http = axios.create({
      baseURL: driver.url,
      timeout: 15_000,
      proxy: false,
      maxRedirects: 0,
      adapter: mortal(send),
    });
    http.interceptors.request.use((config) => {
      config.headers.Authorization = `Bearer ${driver.token}`;
      return config;
    });
    const queue = createQueue({
      userId: driver.user.id,
      storage: mortalParts(storage, ['keys', 'read', 'write', 'remove']),
      images: mortalParts(images, ['keep', 'open', 'remove']),
      peers,
      http,
      clock,
      newId: randomUUID,
    });
    await queue.open();
    return {
      ...queue,
      state: queue.store.getState,
      /** The app dies after `steps` more storage calls and requests. */
      kill(steps = 0) {
        stepsLeft = steps;
        peers.leave();
      },
      /** Resolves to the media key of a new picture, whose bytes go into `phone.pictures`. */
      async takePicture(size) {
        const [uri, bytes] = [`cache/${randomUUID()}`, uniqueJpeg(size)];
        images.cache.set(uri, bytes);
        const key = await queue.keepImage(uri);
        phone.pictures.set(key, bytes);
        return key;
      },
    };
  };
  phone.pictures = new Map();
  return phone;
}
