import Check from 'lucide-react-native/icons/check';
import Luggage from 'lucide-react-native/icons/luggage';
import MapPinPlus from 'lucide-react-native/icons/map-pin-plus';
import Plus from 'lucide-react-native/icons/plus';
import Route from 'lucide-react-native/icons/route';
import { useState, type ReactElement } from 'react';
import type { PlanSummary } from '../../core/plans/browse';
import { useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { Group, Row } from '../../ui/Group';
import { useToast } from '../../ui/Toast';
import { useNavigator } from '../routes';
import { useAct } from '../shared/act';
import { Sheet } from '../shared/Sheet';
import { NewTripSheet } from '../trips/NewTripSheet';
import { isTrip, usePlanDetails } from './PlanCard';
import { useStartPlan } from './start-plan';

interface Props {
  itemIds: string[];
  /** For one item that has a pin, plans are offered too. Any items can be a trip's ideas. */
  withPlans?: boolean;
  /** Offered in place of the plans, to an item that has no pin. */
  onAddPin?(): void;
  onAdded?(): void;
  onClose(): void;
}

export function AddToPlanSheet({ itemIds, withPlans, onAddPin, onAdded, onClose }: Props): ReactElement {
  const t = useT();
  const act = useAct();
  const toast = useToast();
  const navigation = useNavigator();
  const startPlan = useStartPlan();
  const detailsOf = usePlanDetails();
  const [naming, setNaming] = useState(false);
  const plans = useRead('listPlans')?.filter((plan) => withPlans || isTrip(plan)) ?? [];
  const holds = (plan: PlanSummary): boolean => itemIds.every((id) => plan.itemIds.includes(id));

  function start(): void {
    onClose();
    void startPlan(itemIds);
  }

  async function addIdeas(id: string, name: string): Promise<void> {
    const added = await act((api) => api.addIdeas(id, itemIds));
    if (!added.ok) return;
    const action = { label: t('trips.open'), run: () => navigation.navigate('Trip', { id }) };
    toast({ text: t('trips.ideasAdded', { count: added.value, name }), action });
    onAdded?.();
  }

  async function choose(plan: PlanSummary): Promise<void> {
    const { id, name } = plan;
    onClose();
    if (holds(plan)) navigation.navigate(isTrip(plan) ? 'Trip' : 'Plan', { id });
    else if (isTrip(plan)) await addIdeas(id, name);
    else if ((await act((api) => api.addStops(id, itemIds))).ok) toast({ text: t('plans.addedTo', { name }) });
  }

  if (naming) return <NewTripSheet onCreate={addIdeas} onClose={onClose} />;
  return (
    <Sheet title={t(withPlans ? 'plans.addToEither' : 'trips.addTo')} onClose={onClose}>
      <Group>
        {withPlans && <Row icon={Plus} tone="accent" title={t('plans.new')} onPress={start} />}
        <Row
          icon={Plus}
          tone="accent"
          title={t('trips.new')}
          onPress={async () => setNaming((await act((api) => api.checkFeature('plans'))).ok)}
        />
        {plans.map((plan) => (
          <Row
            key={plan.id}
            icon={holds(plan) ? Check : isTrip(plan) ? Luggage : Route}
            title={plan.name}
            detail={holds(plan) ? t(isTrip(plan) ? 'trips.alreadyIn' : 'plans.alreadyIn') : detailsOf(plan)}
            onPress={() => void choose(plan)}
          />
        ))}
      </Group>
      {!withPlans && onAddPin && (
        <Group>
          <Row
            icon={MapPinPlus}
            title={t('map.adjust.add')}
            detail={t('common.problem.stopWithoutPin')}
            onPress={() => {
              onClose();
              onAddPin();
            }}
          />
        </Group>
      )}
    </Sheet>
  );
}
