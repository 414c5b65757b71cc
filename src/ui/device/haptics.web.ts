import type { Haptic } from './haptic-kinds';

/** A browser can only buzz, which feels like an alert and not like a touch. */
export const haptic: (kind: Haptic) => void = () => undefined;
