import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Day } from '../../core/model';
import { openOn } from '../../core/plans/calls';
import type { LeftReason } from '../../core/plans/schedule';
import { placeName } from '../../core/plans/place';
import type { PlanStop, TripDetail } from '../../core/plans/trip-view';
import { useLanguage, useT } from '../../i18n';
import { Group, Row } from '../../ui/Group';
import { List } from '../../ui/List';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { column, space, useIsWide } from '../../ui/theme';
import { ReadOnlyNotice } from '../plans/ReadOnlyNotice';
import { RouteMap } from '../plans/RouteMap';
import { StopSheet } from '../plans/StopSheet';
import { useStoredStops } from '../plans/stored-stops';
import { useStopDetailsText } from '../plans/wording';
import { areaText } from '../shared/area-text';
import { ItemRow } from '../shared/ItemRow';
import { StayRow, StaySheet, staysOf, type Stay } from './Bases';
import { useMoveTargets, type DayRoute } from './day-routes';
import { DayRow } from './DayRow';
import { useDatesText } from './wording';

interface Props {
  trip: TripDetail;
  days: DayRoute[];
  unlocked: boolean;
  /** Why "Plan my days" last left some ideas without a day, by their ids. */
  left: Record<string, LeftReason>;
  onShow(day: Day): void;
  onChooseDates(): void;
}

/** A longer trip lists only the days that have stops, so that its ideas stay within reach. */
const LONGEST_LISTED_WHOLE = 7;

const styles = StyleSheet.create({
  panes: { flex: 1, flexDirection: 'row' },
  list: { ...column, flex: 1, height: '100%' },
  side: { flexGrow: 0, flexBasis: 480 },
  content: { padding: space.lg, paddingTop: space.xs },
  heading: { marginTop: space.xs },
});

/** A whole trip: its map, its dates and bases, its days, and the ideas that have no day yet. */
export function Overview({ trip, days, unlocked, left, onShow, onChooseDates }: Props): ReactElement {
  const t = useT();
  const wide = useIsWide();
  const language = useLanguage();
  const datesText = useDatesText();
  const detailsText = useStopDetailsText();
  const { edits } = useStoredStops(trip.ideas.id, useMoveTargets(trip, days));
  const [stay, setStay] = useState<Stay | null>(null);
  const [openId, setOpenId] = useState<string | null>(null);
  const ideas = trip.ideas.stops;
  const open = ideas.find(({ id }) => id === openId);
  const dates = days.map(({ date }) => date);
  const plannedDays = days.filter(({ stops }) => stops.length > 0);
  const placed = new Set(
    [...trip.bases.map(({ card }) => card), ...days.flatMap(({ stops }) => stops)].map(({ id }) => id),
  );
  const hasPins = [trip.ideas, ...days].some(({ stops }) => stops.some(({ pin }) => pin));

  function pressMarker(itemId: string, dayId: string | null): void {
    const day = days.find(({ id }) => id === dayId);
    if (day) onShow(day.date);
    else setOpenId(itemId);
  }

  function ideaRow({ item: idea }: { item: PlanStop }): ReactElement {
    const stillLeft = left[idea.id] === 'noPin' ? undefined : left[idea.id];
    const isShut = dates.length > 0 && openOn(idea, dates).every((spans) => spans?.length === 0);
    const reason = !idea.pin ? 'noPin' : isShut ? 'shut' : stillLeft;
    const facts = [
      idea.visited ? t('trips.been') : placed.has(idea.id) && t('trips.alreadyPlaced'),
      detailsText(idea),
      areaText(idea.area, language),
      idea.note,
    ];
    return (
      <ItemRow
        testID="idea"
        card={idea}
        title={placeName(idea)}
        detail={reason ? t(`trips.left.${reason}`) : facts.filter(Boolean).join(' · ')}
        detailTone={reason ? 'accent' : 'muted'}
        onPress={() => setOpenId(idea.id)}
      />
    );
  }

  const map = <RouteMap routes={days} ideas={ideas} onStopPress={pressMarker} />;
  const header = (
    <Stack>
      {!unlocked && <ReadOnlyNotice title={t('trips.readOnly')} />}
      {!wide && hasPins && map}
      <Group>
        <Row
          icon={CalendarDays}
          title={trip.firstDay || !unlocked ? datesText(trip) : t('trips.chooseDates')}
          tone={trip.firstDay ? undefined : 'accent'}
          onPress={unlocked ? onChooseDates : undefined}
        />
        {staysOf(trip)
          .filter(({ base }) => base ?? unlocked)
          .map((one) => (
            <StayRow key={one.nights[0]} stay={one} onPress={unlocked ? () => setStay(one) : undefined} />
          ))}
      </Group>
      {plannedDays.length > 0 && (
        <Group>
          {(days.length > LONGEST_LISTED_WHOLE ? plannedDays : days).map((day) => (
            <DayRow key={day.id} day={day} onPress={() => onShow(day.date)} />
          ))}
        </Group>
      )}
      <Text variant="title" role="heading" aria-level={2} style={styles.heading}>
        {ideas.length > 0 ? t('trips.ideaCount', { count: ideas.length }) : t('trips.ideas')}
      </Text>
      {ideas.length === 0 && <Text tone="muted">{t(hasPins ? 'trips.allPlaced' : 'trips.noIdeas')}</Text>}
    </Stack>
  );

  return (
    <View style={styles.panes}>
      <View style={[styles.list, wide && styles.side]}>
        <List data={ideas} renderItem={ideaRow} ListHeaderComponent={header} contentContainerStyle={styles.content} />
      </View>
      {wide && map}
      {open && <StopSheet stop={open} edits={unlocked ? edits : undefined} onClose={() => setOpenId(null)} />}
      {stay && <StaySheet trip={trip} stay={stay} onClose={() => setStay(null)} />}
    </View>
  );
}
