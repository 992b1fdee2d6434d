// How far this device's clock is from the server's, by the replies that the office gets.
import { create } from 'zustand';
import { bestOffset } from '../queue/clocks';
import { http } from './http';

export const useServerTime = create(() => ({ offset: 0 }));

http.interceptors.request.use((config) => ({ ...config, askedAt: Date.now() }));

http.interceptors.response.use((reply) => {
  const serverTime = Date.parse(reply.headers.date);
  // The browser's cache may have answered for an image, with the date on which it was stored.
  if (!Number.isNaN(serverTime) && !reply.config.responseType) {
    const exchange = { serverTime, askedAt: reply.config.askedAt, answeredAt: Date.now() };
    useServerTime.setState(({ offset }) => ({ offset: bestOffset(offset, exchange) }));
  }
  return reply;
});
