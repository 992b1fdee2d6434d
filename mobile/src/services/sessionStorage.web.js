import { onPageReturn } from './pageReturn.dom';

const KEY = 'session';

export const readSession = async () => JSON.parse(localStorage.getItem(KEY));

export const writeSession = async (session) => localStorage.setItem(KEY, JSON.stringify(session));

/** Calls `onChange` when another page may have signed in or out. */
export function watchSession(onChange) {
  const reread = () => readSession().then(onChange);
  window.addEventListener('storage', ({ key }) => key === KEY && reread());
  onPageReturn(reread);
}
