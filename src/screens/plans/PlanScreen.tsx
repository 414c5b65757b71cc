import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Route from 'lucide-react-native/icons/route';
import Share from 'lucide-react-native/icons/share';
import { useMemo, useState, type ReactElement } from 'react';
import type { PlanDetail } from '../../core/plans/trip-view';
import { useT } from '../../i18n';
import { useRead, useStatus } from '../../queries/read';
import { shareText } from '../../ui/device/share-text';
import { EmptyState } from '../../ui/EmptyState';
import { Group } from '../../ui/Group';
import { IconButton } from '../../ui/IconButton';
import { DateRow } from '../calendar/DateRow';
import { ShareItinerarySheet } from '../itinerary/ShareItinerarySheet';
import type { ScreenProps } from '../routes';
import { useAct } from '../shared/act';
import { useCopy } from '../shared/outside';
import { Screen } from '../shared/Screen';
import { NavigateBar } from './NavigateBar';
import { PlanEditor } from './PlanEditor';
import { PlanMenu } from './PlanMenu';
import { ReadOnlyNotice } from './ReadOnlyNotice';
import { dayColour } from './route-markers';
import { useStoredStops } from './stored-stops';
import { usePlanText } from './wording';

function StoredPlan({ plan, unlocked }: { plan: PlanDetail; unlocked: boolean }): ReactElement {
  const t = useT();
  const act = useAct();
  const copy = useCopy();
  const textOf = usePlanText();
  const [sheet, setSheet] = useState<'share' | 'menu' | null>(null);
  const close = (): void => setSheet(null);
  const { id, name, date, stops } = plan;
  const { edits, tick } = useStoredStops(id);
  const day = useMemo(() => ({ ...plan, colour: dayColour(0) }), [plan]);

  function shareAsText(): void {
    close();
    const text = textOf(plan);
    shareText(text).catch(() => copy(text));
  }

  const actions = (
    <>
      <IconButton icon={Share} label={t('plans.share')} onPress={() => setSheet('share')} />
      <IconButton icon={Ellipsis} label={t('plans.menu')} onPress={() => setSheet('menu')} />
    </>
  );
  return (
    <Screen
      title={name}
      scrolls={false}
      actions={actions}
      footer={stops.length > 0 && <NavigateBar stops={stops} end={null} />}
    >
      <PlanEditor day={day} edits={unlocked ? edits : undefined} onTick={tick}>
        {!unlocked && <ReadOnlyNotice title={t('plans.readOnly')} />}
        <Group>
          <DateRow
            label={t('plans.date')}
            value={date}
            onChange={unlocked ? (day) => void act((api) => api.editPlan(id, { date: day })) : undefined}
          />
        </Group>
      </PlanEditor>
      {sheet === 'share' && (
        <ShareItinerarySheet subject={{ kind: 'plan', id }} onShareText={shareAsText} onClose={close} />
      )}
      {sheet === 'menu' && <PlanMenu plan={plan} onClose={close} />}
    </Screen>
  );
}

export function PlanScreen({ route }: ScreenProps<'Plan'>): ReactElement {
  const t = useT();
  const plan = useRead('readPlan', route.params.id);
  const status = useStatus();
  if (plan && !plan.tripId && status) return <StoredPlan key={plan.id} plan={plan} unlocked={status.unlocked} />;
  return (
    <Screen title={t('plans.plan')}>{plan === null && <EmptyState icon={Route} title={t('plans.gone')} />}</Screen>
  );
}
