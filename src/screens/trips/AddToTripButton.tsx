import Luggage from 'lucide-react-native/icons/luggage';
import { useState, type ReactElement } from 'react';
import type { Api } from '../../core/app';
import { useT } from '../../i18n';
import { IconButton } from '../../ui/IconButton';
import { AddToPlanSheet } from '../plans/AddToPlanSheet';
import { useAct } from '../shared/act';

/** Makes ideas of a whole list, whose ids are read when it is pressed. */
export function AddToTripButton({ readIds }: { readIds(api: Api): Promise<string[]> }): ReactElement {
  const t = useT();
  const act = useAct();
  const [itemIds, setItemIds] = useState<string[] | null>(null);

  async function open(): Promise<void> {
    const ids = await act(readIds);
    if (ids.ok) setItemIds(ids.value);
  }

  return (
    <>
      <IconButton icon={Luggage} label={t('trips.addTo')} onPress={open} />
      {itemIds && <AddToPlanSheet itemIds={itemIds} onClose={() => setItemIds(null)} />}
    </>
  );
}
