import Plus from 'lucide-react-native/icons/plus';
import WandSparkles from 'lucide-react-native/icons/wand-sparkles';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { PlannedDays } from '../../core/plans/ideas';
import { MOST_IDEAS } from '../../core/plans/plan';
import { itemIdsOfTrip, type TripDetail } from '../../core/plans/trip-view';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { Inline, Stack } from '../../ui/Stack';
import { PlacePicker } from '../plans/PlacePicker';
import { UndoBar } from '../plans/UndoBar';
import { useAct, useBusyAct } from '../shared/act';

interface Props {
  trip: TripDetail;
  /** The last result of "Plan my days". */
  planned: PlannedDays | null;
  onPlanned(planned: PlannedDays | null): void;
  onChooseDates(): void;
}

const styles = StyleSheet.create({ grow: { flexGrow: 1 } });

/** "Add ideas" and "Plan my days", with what that last did. */
export function IdeaTools({ trip, planned, onPlanned, onChooseDates }: Props): ReactElement {
  const t = useT();
  const act = useAct();
  const [plan, busy] = useBusyAct();
  const [picking, setPicking] = useState(false);
  const inTrip = itemIdsOfTrip(trip);
  const isDated = trip.days.length > 0;
  const ideaCount = trip.ideas.stops.length;

  async function planDays(): Promise<void> {
    const outcome = await plan((api) => api.planDays(trip.id));
    if (!outcome.ok) return;
    // A second press that places nothing must not take the first one's Undo away.
    onPlanned(!outcome.value.undo && planned?.undo ? { ...planned, left: outcome.value.left } : outcome.value);
  }

  const leftCount = Object.keys(planned?.left ?? {}).length;
  const result = planned && [
    planned.placedCount > 0 ? t('trips.placed', { count: planned.placedCount }) : t('trips.nonePlaced'),
    leftCount > 0 ? t('trips.leftOver', { count: leftCount }) : '',
  ];
  return (
    <Stack gap="sm" fill>
      {result && (
        <UndoBar
          text={result.join(' ').trim()}
          undo={planned.undo?.isOffered() ? planned.undo : null}
          onUndone={() => onPlanned(null)}
        />
      )}
      <Inline wrap>
        <Button
          kind={inTrip.length === 0 ? 'primary' : 'secondary'}
          icon={ideaCount === 0 ? Plus : undefined}
          label={t('plans.picker.ideas.title')}
          onPress={() => setPicking(true)}
          style={styles.grow}
        />
        {ideaCount > 0 && (
          <Button
            kind="primary"
            icon={isDated ? WandSparkles : undefined}
            label={t(isDated ? 'trips.planDays' : 'trips.chooseDates')}
            busy={busy}
            onPress={isDated ? planDays : onChooseDates}
            style={styles.grow}
          />
        )}
      </Inline>
      {picking && (
        <PlacePicker
          purpose="ideas"
          taken={inTrip}
          room={MOST_IDEAS - ideaCount}
          onPick={async (ids) => setPicking(!(await act((api) => api.addIdeas(trip.id, ids))).ok)}
          onClose={() => setPicking(false)}
        />
      )}
    </Stack>
  );
}
