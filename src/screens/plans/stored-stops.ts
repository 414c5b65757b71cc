import type { Undo } from '../../core/library/undo';
import type { ShownStop } from '../../core/plans/calls';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import type { Outcome } from '../../queries/outcome';
import { useAct } from '../shared/act';
import { useUndoToast } from '../shared/undo';
import type { MoveTarget, StopEdits } from './stop-edits';

const undoOf = (outcome: Outcome<Undo | null>): Undo | null => (outcome.ok ? outcome.value : null);

/** The edits of a stored plan's stops, and their ticking, which is allowed even when the edits are locked. */
export function useStoredStops(id: string, targets?: MoveTarget[]): { edits: StopEdits; tick(stop: ShownStop): void } {
  const t = useT();
  const act = useAct();
  const undoToast = useUndoToast();

  async function offerUndo(text: string, done: Promise<Outcome<Undo | null>>): Promise<boolean> {
    const undo = undoOf(await done);
    if (undo) undoToast(text, undo);
    return undo !== null;
  }

  const edits: StopEdits = {
    add: async (itemIds) => (await act((api) => api.addStops(id, itemIds))).ok,
    remove: (stop) =>
      offerUndo(
        t('plans.removed', { name: placeName(stop) }),
        act((api) => api.removeStop(id, stop.id)),
      ),
    reorder: (itemIds) => act((api) => api.reorderStops(id, itemIds)).then(undoOf),
    setDetails: async (stop, details) => (await act((api) => api.editStop(id, stop.id, details))).ok,
    move: targets && {
      targets: targets.filter((target) => target.id !== id),
      to: (stop, target) =>
        offerUndo(
          t('trips.moved', { name: placeName(stop), to: target.label }),
          act((api) => api.moveStop(id, stop.id, target.id)),
        ),
    },
  };

  function tick(stop: ShownStop): void {
    void offerUndo(
      t('plans.dated', { name: placeName(stop) }),
      act((api) => api.setStopVisited(id, stop.id, !stop.visited)),
    );
  }
  return { edits, tick };
}
