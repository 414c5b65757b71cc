import Plus from 'lucide-react-native/icons/plus';
import WandSparkles from 'lucide-react-native/icons/wand-sparkles';
import { useState, type ReactElement } from 'react';
import type { TakeBack } from '../shared/undo';
import { optimised } from '../../core/plans/schedule';
import { FEWEST_STOPS, MOST_STOPS } from '../../core/plans/plan';
import { useT } from '../../i18n';
import { useFormatKm } from '../../i18n/distance';
import { Button } from '../../ui/Button';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed } from '../../ui/theme';
import { useToast } from '../../ui/Toast';
import { useAct } from '../shared/act';
import { idsOf, type ShownStop, type StopEdits } from './stop-edits';
import { StopPicker } from './StopPicker';

const useStyles = themed((colours) => ({
  grow: { flexGrow: 1 },
  result: {
    paddingLeft: space.lg,
    paddingRight: space.xs,
    borderRadius: radius.md,
    backgroundColor: colours.accentSoft,
  },
  saved: { flex: 1, paddingVertical: space.sm },
}));

/** "Add stops" and "Optimise order", whose Undo stays for as long as the order that it made does. */
export function RouteTools({ stops, edits }: { stops: ShownStop[]; edits: StopEdits }): ReactElement {
  const t = useT();
  const styles = useStyles();
  const act = useAct();
  const toast = useToast();
  const formatKm = useFormatKm();
  const [picking, setPicking] = useState(false);
  const [result, setResult] = useState<{ order: string[]; savedKm: number; undo: TakeBack } | null>(null);
  const tooFew = stops.length < FEWEST_STOPS;

  async function optimise(): Promise<void> {
    const calls = stops.map((stop) => ({ ...stop, time: null, stayMinutes: 0, open: null, visited: !!stop.visited }));
    const better = optimised({ start: null, end: null, mode: 'walking' }, calls);
    if (!better) return toast({ text: t('plans.alreadyShortest') });
    const order = idsOf(better.calls);
    const undo = await edits.reorder(order);
    if (undo) setResult({ order, savedKm: better.savedKm, undo });
  }

  async function takeBack(undo: TakeBack): Promise<void> {
    if ((await act(() => undo())).ok) setResult(null);
  }

  return (
    <>
      {tooFew && <Text tone="muted">{t(stops.length === 0 ? 'plans.needsTwo' : 'plans.needsAnother')}</Text>}
      <Inline wrap>
        <Button
          icon={Plus}
          label={t('plans.addStops')}
          onPress={() =>
            stops.length < MOST_STOPS ? setPicking(true) : toast({ text: t('common.problem.tooManyStops') })
          }
          style={styles.grow}
        />
        {stops.length > FEWEST_STOPS && (
          <Button icon={WandSparkles} label={t('plans.optimise')} onPress={optimise} style={styles.grow} />
        )}
      </Inline>
      {result?.order.join() === idsOf(stops).join() && (
        <Inline role="status" style={styles.result}>
          <Text variant="label" style={styles.saved}>
            {t('plans.saved', { distance: formatKm(result.savedKm) })}
          </Text>
          <Button kind="quiet" label={t('common.undo')} onPress={() => void takeBack(result.undo)} />
        </Inline>
      )}
      {picking && <StopPicker stops={stops} onAdd={edits.add} onClose={() => setPicking(false)} />}
    </>
  );
}
