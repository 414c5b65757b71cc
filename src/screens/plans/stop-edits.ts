import type { ShownStop } from '../../core/plans/calls';
import type { StopDetails } from '../../core/plans/trip-view';
import type { TakeBack } from '../shared/undo';

/** Another day of the same trip, or its ideas. */
export interface MoveTarget {
  id: string;
  label: string;
  colour: string;
}

/** How the editor changes its stops: in the database for a stored plan, in memory for a new one. Null is a refusal. */
export interface StopEdits {
  add(itemIds: string[]): Promise<boolean>;
  /** Offers Undo, and resolves with whether it removed the stop. */
  remove(stop: ShownStop): Promise<boolean>;
  /** Left out for a trip's ideas, which have no order. */
  reorder?(itemIds: string[]): Promise<TakeBack | null>;
  /** Left out for a plan that is not yet saved. */
  setDetails?(stop: ShownStop, details: StopDetails): Promise<boolean>;
  /** Only in a trip. */
  move?: { targets: MoveTarget[]; to(stop: ShownStop, target: MoveTarget): Promise<boolean> };
}

export const idsOf = (stops: readonly { id: string }[]): string[] => stops.map(({ id }) => id);
