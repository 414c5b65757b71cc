import { useState, type ReactElement } from 'react';
import type { TripDates } from '../../core/plans/trip-days';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { haptic } from '../../ui/device/haptics';
import { NameField } from '../plans/NameField';
import { useBusyAct } from '../shared/act';
import { Sheet } from '../shared/Sheet';
import { DatesPicker } from './DatesPicker';

interface Props {
  onCreate(id: string, name: string): void;
  onClose(): void;
}

/** A trip needs only a name. Its dates can wait. */
export function NewTripSheet({ onCreate, onClose }: Props): ReactElement {
  const t = useT();
  const [act, busy] = useBusyAct();
  const [name, setName] = useState('');
  const [dates, setDates] = useState<TripDates>({ firstDay: null, lastDay: null });
  const [askedToSave, setAskedToSave] = useState(false);

  async function create(): Promise<void> {
    setAskedToSave(true);
    const outcome = await act((api) => api.createTrip({ name, ...dates }));
    if (!outcome.ok) return;
    haptic('saved');
    onClose();
    onCreate(outcome.value, name.trim());
  }

  return (
    <Sheet
      title={t('trips.new')}
      unsaved={name !== ''}
      onClose={onClose}
      footer={<Button kind="primary" label={t('trips.create')} busy={busy} onPress={create} />}
    >
      <NameField of="trips" value={name} onChange={setName} required={askedToSave} />
      <DatesPicker value={dates} onChange={setDates} />
    </Sheet>
  );
}
