import Check from 'lucide-react-native/icons/check';
import { useCallback } from 'react';
import type { Card } from '../../core/library/cards';
import { kindOf } from '../../core/library/kind';
import { useT } from '../../i18n';
import { useToday } from '../../queries/clock';
import { haptic } from '../../ui/device/haptics';
import type { IconShape } from '../../ui/Icon';
import type { Tone } from '../../ui/Text';
import { useAct } from '../shared/act';
import { useUndoToast } from '../shared/undo';
import { VERDICT_ICONS, verdictTone } from './verdicts';

/** Records Been for today, and says so with an Undo. */
export function useBeen(): (itemId: string, text: string) => Promise<void> {
  const act = useAct();
  const undoToast = useUndoToast();
  return async (itemId, text) => {
    const outcome = await act((api) => api.markVisited(itemId));
    if (!outcome.ok || !outcome.value) return;
    haptic('saved');
    undoToast(text, outcome.value);
  };
}

/** How a card and a pin show that the user has been: by their verdict, or else by a tick. Null if they have not. */
export function useBeenMark(): (card: Card) => { icon: IconShape; tone: Tone; label: string } | null {
  const t = useT();
  const today = useToday();
  return useCallback(
    (card) => {
      const { firstVisitDay, verdict } = card;
      if (!firstVisitDay || firstVisitDay > today) return null;
      const been = t(`item.verbs.${kindOf(card)}.done`);
      if (!verdict) return { icon: Check, tone: 'success', label: been };
      return {
        icon: VERDICT_ICONS[verdict],
        tone: verdictTone(verdict),
        label: `${been}, ${t(`journal.verdicts.${verdict}`)}`,
      };
    },
    [t, today],
  );
}
