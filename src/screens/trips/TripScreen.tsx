import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Luggage from 'lucide-react-native/icons/luggage';
import Share from 'lucide-react-native/icons/share';
import { useState, type ReactElement } from 'react';
import type { Day } from '../../core/model';
import { dayUnderWay } from '../../core/plans/calls';
import type { PlannedDays } from '../../core/plans/ideas';
import type { TripDetail } from '../../core/plans/trip-view';
import { useT } from '../../i18n';
import { useApp } from '../../queries/app';
import { useMinute } from '../../queries/clock';
import { useRead, useStatus } from '../../queries/read';
import { EmptyState } from '../../ui/EmptyState';
import { IconButton } from '../../ui/IconButton';
import { ShareItinerarySheet } from '../itinerary/ShareItinerarySheet';
import { NavigateBar } from '../plans/NavigateBar';
import { PlanEditor } from '../plans/PlanEditor';
import { ReadOnlyNotice } from '../plans/ReadOnlyNotice';
import { useStoredStops } from '../plans/stored-stops';
import type { ScreenProps } from '../routes';
import { Screen } from '../shared/Screen';
import { DatesSheet } from './DatesSheet';
import { useDayRoutes, useMoveTargets, type DayRoute } from './day-routes';
import { DayStrip } from './DayStrip';
import { IdeaTools } from './IdeaTools';
import { Overview } from './Overview';
import { TripMenu } from './TripMenu';

interface Props {
  trip: TripDetail;
  unlocked: boolean;
}

interface DayProps extends Props {
  days: DayRoute[];
  day: DayRoute;
  today: Day;
}

function DayEditor({ trip, unlocked, days, day, today }: DayProps): ReactElement {
  const t = useT();
  const { edits, tick } = useStoredStops(day.id, useMoveTargets(trip, days));
  return (
    <PlanEditor
      day={day}
      edits={unlocked ? edits : undefined}
      onTick={tick}
      ideas={trip.ideas.stops}
      underWay={day.date === today}
    >
      {!unlocked && <ReadOnlyNotice title={t('trips.readOnly')} />}
    </PlanEditor>
  );
}

/** It opens on the day that was asked for, or else on today, or else on its overview. */
function StoredTrip({ trip, unlocked, asked }: Props & { asked: Day | undefined }): ReactElement {
  const t = useT();
  const today = dayUnderWay(trip.days, useMinute(), useApp().clock.zone());
  const days = useDayRoutes(trip);
  const isUnderWay = days.some(({ date, stops }) => date === today && stops.length > 0);
  const [shown, setShown] = useState(asked ?? (isUnderWay ? today : null));
  const [sheet, setSheet] = useState<'share' | 'menu' | 'dates' | null>(null);
  const [planned, setPlanned] = useState<PlannedDays | null>(null);
  const day = days.find(({ date }) => date === shown);
  const close = (): void => setSheet(null);
  const onChooseDates = (): void => setSheet('dates');

  const actions = (
    <>
      <IconButton icon={Share} label={t('trips.share')} onPress={() => setSheet('share')} />
      <IconButton icon={Ellipsis} label={t('trips.menu')} onPress={() => setSheet('menu')} />
    </>
  );
  const footer = day
    ? day.stops.length > 0 && <NavigateBar stops={day.stops} end={day.end} />
    : unlocked && <IdeaTools {...{ trip, planned, onChooseDates }} onPlanned={setPlanned} />;
  return (
    <Screen title={trip.name} scrolls={false} actions={actions} footer={footer}>
      {days.length > 0 && <DayStrip days={days} shown={day?.date ?? null} onShow={setShown} />}
      {day ? (
        <DayEditor key={day.id} {...{ trip, unlocked, days, day, today }} />
      ) : (
        <Overview {...{ trip, days, unlocked, onChooseDates }} left={planned?.left ?? {}} onShow={setShown} />
      )}
      {sheet === 'share' && <ShareItinerarySheet subject={{ kind: 'trip', id: trip.id }} onClose={close} />}
      {sheet === 'menu' && <TripMenu trip={trip} onClose={close} />}
      {sheet === 'dates' && <DatesSheet trip={trip} onClose={close} />}
    </Screen>
  );
}

export function TripScreen({ route }: ScreenProps<'Trip'>): ReactElement {
  const t = useT();
  const { id, day } = route.params;
  const trip = useRead('readTrip', id);
  const status = useStatus();
  if (trip && status) return <StoredTrip key={`${id} ${day}`} trip={trip} unlocked={status.unlocked} asked={day} />;
  return (
    <Screen title={t('trips.trip')}>{trip === null && <EmptyState icon={Luggage} title={t('trips.gone')} />}</Screen>
  );
}
