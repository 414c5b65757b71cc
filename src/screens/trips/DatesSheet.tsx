import { useState, type ReactElement } from 'react';
import type { TripDates } from '../../core/plans/trip-days';
import type { TripDetail } from '../../core/plans/trip-view';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { Text } from '../../ui/Text';
import { useBusyAct } from '../shared/act';
import { Sheet } from '../shared/Sheet';
import { useUndoToast } from '../shared/undo';
import { DatesPicker } from './DatesPicker';

export function DatesSheet({ trip, onClose }: { trip: TripDetail; onClose(): void }): ReactElement {
  const t = useT();
  const undoToast = useUndoToast();
  const [act, busy] = useBusyAct();
  const [dates, setDates] = useState<TripDates>({ firstDay: trip.firstDay, lastDay: trip.lastDay });

  async function save(): Promise<void> {
    const outcome = await act((api) => api.setTripDates(trip.id, dates));
    if (!outcome.ok) return;
    onClose();
    const { freedCount: count, undo } = outcome.value;
    if (trip.firstDay) undoToast(count > 0 ? t('trips.becameIdeas', { count }) : t('trips.redated'), undo);
  }

  const footer = (
    <Button kind="primary" label={t('common.save')} disabled={!dates.lastDay} busy={busy} onPress={save} />
  );
  return (
    <Sheet title={t('trips.dates')} onClose={onClose} footer={footer}>
      <DatesPicker value={dates} onChange={setDates} />
      {trip.days.some(({ stops }) => stops.length > 0) && (
        <Text variant="caption" tone="muted">
          {t('trips.datesHelp')}
        </Text>
      )}
    </Sheet>
  );
}
