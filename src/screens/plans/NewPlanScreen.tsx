import { useMemo, useState, type ReactElement } from 'react';
import type { Day } from '../../core/model';
import type { ShownStop } from '../../core/plans/calls';
import { placeName } from '../../core/plans/place';
import { inOrder } from '../../core/plans/route';
import { FEWEST_STOPS, MOST_STOPS } from '../../core/plans/plan';
import { useT } from '../../i18n';
import { useSteadyRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { haptic } from '../../ui/device/haptics';
import { Group } from '../../ui/Group';
import { DateRow } from '../calendar/DateRow';
import type { ScreenProps } from '../routes';
import { useBusyAct } from '../shared/act';
import { useLeaveGuard } from '../shared/leave-guard';
import { Screen } from '../shared/Screen';
import { useUndoToast } from '../shared/undo';
import { NameField } from './NameField';
import { PlanEditor } from './PlanEditor';
import { dayColour } from './route-markers';
import { idsOf, type StopEdits } from './stop-edits';

function useDraftStops(firstIds: string[]): [ShownStop[] | undefined, StopEdits] {
  const t = useT();
  const undoToast = useUndoToast();
  const [ids, setIds] = useState(() => [...new Set(firstIds)].slice(0, MOST_STOPS));
  const cards = useSteadyRead('listCardsById', ids);
  const stops = useMemo(() => cards?.filter(({ pin }) => pin), [cards]);
  const shownIds = idsOf(stops ?? []);
  const arrange = (order: string[]): void => setIds((now) => inOrder(now, order, (id) => id));

  const edits: StopEdits = {
    async add(more) {
      setIds([...shownIds, ...more]);
      return true;
    },
    async remove(stop) {
      setIds((now) => now.filter((other) => other !== stop.id));
      undoToast(t('plans.removed', { name: placeName(stop) }), async () => {
        setIds((now) => [...new Set([...now, stop.id])].slice(0, MOST_STOPS));
        arrange(shownIds);
      });
      return true;
    },
    async reorder(order) {
      arrange(order);
      return async () => arrange(shownIds);
    },
  };
  return [stops, edits];
}

export function NewPlanScreen({ route, navigation }: ScreenProps<'NewPlan'>): ReactElement {
  const t = useT();
  const [act, busy] = useBusyAct();
  const [name, setName] = useState('');
  const [date, setDate] = useState<Day | null>(null);
  const [askedToSave, setAskedToSave] = useState(false);
  const [stops, edits] = useDraftStops(route.params?.itemIds ?? []);
  const itemIds = idsOf(stops ?? []);
  const day = useMemo(
    () => stops && { id: 'new', date, stops, start: null, end: null, colour: dayColour(0) },
    [date, stops],
  );
  const allowLeaving = useLeaveGuard(name !== '' || date !== null || itemIds.length > 0);

  async function save(): Promise<void> {
    setAskedToSave(true);
    const outcome = await act((api) => api.createPlan({ name, date }, itemIds));
    if (!outcome.ok) return;
    haptic('saved');
    allowLeaving();
    navigation.replace('Plan', { id: outcome.value });
  }

  const footer = (
    <Button
      kind="primary"
      label={t('common.save')}
      disabled={itemIds.length < FEWEST_STOPS}
      busy={busy}
      onPress={save}
    />
  );
  return (
    <Screen title={t('plans.new')} scrolls={false} footer={footer}>
      {day && (
        <PlanEditor day={day} edits={edits}>
          <NameField of="plans" value={name} onChange={setName} required={askedToSave} />
          <Group>
            <DateRow label={t('plans.date')} value={date} onChange={setDate} />
          </Group>
        </PlanEditor>
      )}
    </Screen>
  );
}
