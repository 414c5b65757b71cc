const ORDERLY_END_KEY = 'ended-in-order';

/** Says whether the last tab that held the library left in order, and notes it if this one does. A crash runs no handler. */
export function watchEndOfRun(held: AbortSignal): boolean {
  const wasOrderly = localStorage.getItem(ORDERLY_END_KEY) !== null;
  localStorage.removeItem(ORDERLY_END_KEY);
  const note = (): void => localStorage.setItem(ORDERLY_END_KEY, '1');
  addEventListener('pagehide', note, { signal: held });
  held.addEventListener('abort', note);
  return wasOrderly;
}
