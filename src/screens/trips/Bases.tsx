import BedDouble from 'lucide-react-native/icons/bed-double';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';
import type { Card } from '../../core/library/cards';
import type { Day } from '../../core/model';
import { placeName } from '../../core/plans/place';
import { daysLater, nightsOf } from '../../core/plans/trip-days';
import type { TripDetail } from '../../core/plans/trip-view';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { Chip, ChipWrap } from '../../ui/Chip';
import { Group, Row, Section } from '../../ui/Group';
import { PlacePicker } from '../plans/PlacePicker';
import { useBusyAct } from '../shared/act';
import { Sheet } from '../shared/Sheet';
import { useUndoToast } from '../shared/undo';
import { useDaySpan } from './wording';

/** Nights in a row that are spent at one base, or that have none yet. */
export interface Stay {
  base: Card | undefined;
  nights: [Day, ...Day[]];
}

export function staysOf(trip: TripDetail): Stay[] {
  const stays: Stay[] = [];
  for (const night of nightsOf(trip)) {
    const base = trip.bases.find((other) => other.night === night)?.card;
    const last = stays.at(-1);
    if (last && last.base?.id === base?.id) last.nights.push(night);
    else stays.push({ base, nights: [night] });
  }
  return stays;
}

export function StayRow({ stay: { base, nights }, onPress }: { stay: Stay; onPress?(): void }): ReactElement {
  const t = useT();
  const checkOut = daysLater(nights[0], nights.length);
  const span = useDaySpan()(nights[0], checkOut);
  return (
    <Row
      {...(base
        ? { icon: BedDouble, title: placeName(base) }
        : { icon: Plus, tone: 'accent', title: t('trips.addBase') })}
      detail={`${span} · ${t('trips.nights', { count: nights.length })}`}
      onPress={onPress}
    />
  );
}

/** Chooses a place to stay, and then the nights that are spent there. */
export function StaySheet({ trip, stay, onClose }: { trip: TripDetail; stay: Stay; onClose(): void }): ReactElement {
  const t = useT();
  const formatDate = useFormatDate();
  const undoToast = useUndoToast();
  const [act, busy] = useBusyAct();
  const [baseId, setBaseId] = useState(stay.base?.id ?? null);
  const [picking, setPicking] = useState(!stay.base);
  const [nights, setNights] = useState<Day[]>(stay.nights);
  const [base] = useRead('listCardsById', baseId ? [baseId] : []) ?? [];

  async function save(chosen: Day[]): Promise<void> {
    const choices = [...stay.nights.map((night) => [night, null]), ...chosen.map((night) => [night, baseId])];
    const outcome = await act((api) => api.setBases(trip.id, Object.fromEntries(choices)));
    if (!outcome.ok) return;
    onClose();
    if (chosen.length === 0 && stay.base) undoToast(t('plans.removed', { name: placeName(stay.base) }), outcome.value);
  }

  function pick([id]: string[]): void {
    setBaseId(id ?? null);
    setPicking(false);
  }

  if (picking) return <PlacePicker purpose="base" onPick={pick} onClose={baseId ? () => setPicking(false) : onClose} />;
  const footer = (
    <>
      {stay.base && <Button kind="danger" label={t('trips.removeBase')} onPress={() => save([])} />}
      <Button kind="primary" label={t('common.save')} busy={busy} onPress={() => save(nights)} />
    </>
  );
  return (
    <Sheet title={t('plans.picker.base.title')} onClose={onClose} footer={footer}>
      <Group>
        <Row
          icon={BedDouble}
          title={base ? placeName(base) : ''}
          detail={t('trips.changeBase')}
          onPress={() => setPicking(true)}
        />
      </Group>
      <Section title={t('trips.nightsHere')}>
        <ChipWrap>
          {nightsOf(trip).map((night) => (
            <Chip
              key={night}
              label={formatDate(night, 'weekday')}
              selected={nights.includes(night)}
              onPress={() =>
                setNights(nights.includes(night) ? nights.filter((other) => other !== night) : [...nights, night])
              }
            />
          ))}
        </ChipWrap>
      </Section>
    </Sheet>
  );
}
