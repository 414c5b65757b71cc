/**
 * iOS presents one Modal at a time from any one view, so sheets take turns. Each stays where it is rendered: moved
 * through a portal, its fields would get their text a render late, which breaks Japanese input.
 */
import { createContext, useContext, useId, useLayoutEffect, useSyncExternalStore } from 'react';
import { BETWEEN_MODALS_MS } from './device/modal';

export interface SheetHost {
  /** Asks for a turn, until the result is called. The latest to ask is shown. */
  ask(id: string): () => void;
  shown(): string | undefined;
  subscribe(listener: () => void): () => void;
}

export function createSheetHost(): SheetHost {
  const listeners = new Set<() => void>();
  let asking: string[] = [];
  let shown: string | undefined;
  let isClearing = false;

  function settle(): void {
    const next = asking.at(-1);
    if (isClearing || next === shown) return;
    isClearing = shown !== undefined && BETWEEN_MODALS_MS > 0;
    shown = isClearing ? undefined : next;
    if (isClearing) setTimeout(cleared, BETWEEN_MODALS_MS);
    listeners.forEach((listener) => listener());
  }

  function cleared(): void {
    isClearing = false;
    settle();
  }

  return {
    ask(id) {
      asking = [...asking, id];
      settle();
      return () => {
        asking = asking.filter((other) => other !== id);
        settle();
      };
    },
    shown: () => shown,
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}

/** The app's one host. A sheet provides another to its content, whose sheets open on top of it. */
export const SheetHostContext = createContext(createSheetHost());

/** Whether it is this sheet's turn to be shown. */
export function useSheetTurn(wanted: boolean): boolean {
  const host = useContext(SheetHostContext);
  const id = useId();
  useLayoutEffect(() => (wanted ? host.ask(id) : undefined), [host, id, wanted]);
  return useSyncExternalStore(host.subscribe, () => host.shown() === id) && wanted;
}
