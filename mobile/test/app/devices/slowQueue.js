// Stands in for context/queue: one route, on a phone whose saves take time and can be made to fail.
import { foldEvents } from '@bakery/domain/route/fold';
import { useState } from 'react';
import { create } from 'zustand';

export const SAVE_MS = 100;

const useRoute = create(() => null);
let failure = null;
let lastId = 0;

export const phone = {
  hold: (route) => useRoute.setState(route, true),
  stop: () => useRoute.getState().stops[0],
  failNextSave: (message) => (failure = new Error(message)),
};

export const useRouteById = () => useRoute();
export const currentRoute = () => useRoute.getState();

export function useStoredAnswers(_name, initial) {
  const [answers, setAnswers] = useState(initial);
  const update = async (patch) =>
    setAnswers((old) => ({ ...old, ...(typeof patch === 'function' ? patch(old) : patch) }));
  return { ready: true, answers, update, clear: async () => setAnswers(initial) };
}

export async function recordEvents(actions) {
  await new Promise((resolve) => setTimeout(resolve, SAVE_MS));
  const error = failure;
  failure = null;
  if (error) throw error;
  const at = new Date().toISOString();
  const events = actions.map((action) => ({ ...action, id: `event-${(lastId += 1)}`, at }));
  phone.hold(foldEvents(currentRoute(), events));
  return events;
}
