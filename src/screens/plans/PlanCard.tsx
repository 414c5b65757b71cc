import Luggage from 'lucide-react-native/icons/luggage';
import Route from 'lucide-react-native/icons/route';
import type { ReactElement } from 'react';
import type { PlanSummary } from '../../core/plans/browse';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Icon } from '../../ui/Icon';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { useNavigator } from '../routes';
import { CardPhoto } from '../shared/CardPhoto';
import { useDatesText } from '../trips/wording';

const useStyles = themed((colours) => ({
  card: { gap: space.sm },
  photos: { height: 132, gap: 2, justifyContent: 'center', borderRadius: radius.md, overflow: 'hidden' },
  blank: { backgroundColor: colours.sunken },
  photo: { flex: 1, height: '100%', borderRadius: 0 },
  lead: { flex: 1.7 },
}));

export const isTrip = ({ id, tripId }: PlanSummary): boolean => id === tripId;

/** "Jan 12, 2027 · 3 stops · 1 visited", or "Jan 12 – Jan 14 · 3 days · 11 places" */
export function usePlanDetails(): (plan: PlanSummary) => string {
  const t = useT();
  const formatDate = useFormatDate();
  const datesText = useDatesText();
  return (plan) => {
    const { date, lastDay, itemIds, visitedCount } = plan;
    const count = itemIds.length;
    const facts = isTrip(plan)
      ? [datesText({ firstDay: date, lastDay }), t('map.places', { count })]
      : [date && formatDate(date), t('plans.stops', { count })];
    return [...facts, visitedCount > 0 && t('plans.visitedCount', { count: visitedCount })].filter(Boolean).join(' · ');
  };
}

export function PlanCard({ plan }: { plan: PlanSummary }): ReactElement {
  const styles = useStyles();
  const navigation = useNavigator();
  const details = usePlanDetails()(plan);
  const { id, name, date, tripId, covers, itemIds } = plan;
  const way = [...covers.map(placeName), ...(itemIds.length > covers.length ? ['…'] : [])].join(
    isTrip(plan) ? ' · ' : ' → ',
  );

  function open(): void {
    if (!tripId) navigation.navigate('Plan', { id });
    else navigation.navigate('Trip', { id: tripId, ...(date && !isTrip(plan) && { day: date }) });
  }

  return (
    <Touchable onPress={open} style={styles.card}>
      <Inline style={[styles.photos, covers.length === 0 && styles.blank]}>
        {covers.map((card, i) => (
          <CardPhoto key={card.id} card={card} style={[styles.photo, i === 0 && styles.lead]} />
        ))}
        {covers.length === 0 && <Icon shape={tripId ? Luggage : Route} size={36} tone="muted" />}
      </Inline>
      <Stack gap="none">
        <Text variant="title" numberOfLines={2}>
          {name}
        </Text>
        <Text variant="label" tone="muted">
          {details}
        </Text>
        <Text variant="caption" tone="muted" numberOfLines={1}>
          {way}
        </Text>
      </Stack>
    </Touchable>
  );
}
