import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import Plus from 'lucide-react-native/icons/plus';
import WandSparkles from 'lucide-react-native/icons/wand-sparkles';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { Card } from '../../core/library/cards';
import { FEWEST_STOPS, MOST_STOPS } from '../../core/plans/plan';
import { LEAST_KM } from '../../core/plans/route';
import { optimised } from '../../core/plans/schedule';
import { useT } from '../../i18n';
import { useFormatKm } from '../../i18n/distance';
import { Button } from '../../ui/Button';
import { Notice } from '../../ui/Notice';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useToast } from '../../ui/Toast';
import type { TakeBack } from '../shared/undo';
import type { DayTimeline } from './day-timeline';
import { PlacePicker } from './PlacePicker';
import type { Route } from './route-markers';
import { idsOf, type StopEdits } from './stop-edits';
import { UndoBar } from './UndoBar';

/** A stop that a fixed time pushes this late is probably in the wrong place. */
const NIGHT = 20 * 60;

const styles = StyleSheet.create({ grow: { flexGrow: 1 } });

interface Props {
  day: Route;
  timeline: DayTimeline;
  edits: StopEdits;
  /** For a day of a trip. */
  ideas: Card[] | undefined;
}

/** "Add stops" and "Optimise order", whose Undo stays for as long as the order that it made does. */
export function RouteTools({ day, timeline, edits, ideas }: Props): ReactElement {
  const t = useT();
  const toast = useToast();
  const formatKm = useFormatKm();
  const [picking, setPicking] = useState(false);
  const [result, setResult] = useState<{ order: string[]; text: string; undo: TakeBack } | null>(null);
  const { stops, start, end } = day;
  const tooFew = ideas ? stops.length === 0 : stops.length < FEWEST_STOPS;
  const hasClash = timeline.stops.some(({ clash }) => clash);

  const firstFixed = timeline.calls.findIndex(({ time }) => time !== null);
  const runsLate = timeline.stops.some(
    ({ clash, startsAt }, i) =>
      clash === 'late' ||
      (firstFixed >= 0 && i > firstFixed && !stops[i]?.time && !stops[i]?.visited && startsAt >= NIGHT),
  );

  async function optimise(): Promise<void> {
    const better = optimised(timeline.frame, timeline.calls);
    if (!better)
      return toast({ text: t(hasClash ? 'plans.noFit' : start ? 'plans.alreadyBest' : 'plans.alreadyShortest') });
    const order = idsOf(better.calls);
    const text =
      better.clashesFixed > 0
        ? t('plans.clashesFixed', { count: better.clashesFixed })
        : better.savedKm < LEAST_KM
          ? t('plans.reordered')
          : t('plans.saved', { distance: formatKm(better.savedKm) });
    const undo = await edits.reorder?.(order);
    if (undo) setResult({ order, text, undo });
  }

  return (
    <>
      {tooFew && (
        <Text tone="muted">
          {t(ideas ? 'trips.freeDay' : stops.length === 0 ? 'plans.needsTwo' : 'plans.needsAnother')}
        </Text>
      )}
      {runsLate && <Notice icon={AlarmClock} kind="accent" text={t('plans.runsLate')} />}
      <Inline wrap>
        <Button
          icon={Plus}
          label={t('plans.addStops')}
          onPress={() =>
            stops.length < MOST_STOPS ? setPicking(true) : toast({ text: t('common.problem.tooManyStops') })
          }
          style={styles.grow}
        />
        {stops.length > (start || end || hasClash || runsLate ? 1 : 2) && (
          <Button icon={WandSparkles} label={t('plans.optimise')} onPress={optimise} style={styles.grow} />
        )}
      </Inline>
      {result?.order.join() === idsOf(stops).join() && <UndoBar {...result} onUndone={() => setResult(null)} />}
      {picking && (
        <PlacePicker
          purpose="stops"
          taken={idsOf(stops)}
          room={MOST_STOPS - stops.length}
          near={start ? [start, ...stops] : stops}
          ideas={ideas}
          date={day.date}
          onPick={async (ids) => setPicking(!(await edits.add(ids)))}
          onClose={() => setPicking(false)}
        />
      )}
    </>
  );
}
