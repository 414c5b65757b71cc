import Eraser from 'lucide-react-native/icons/eraser';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import Upload from 'lucide-react-native/icons/upload';
import { useState, type ReactElement } from 'react';
import { isUntied } from '../../core/plans/plan';
import { itemIdsOfTrip, type TripDetail } from '../../core/plans/trip-view';
import { useT } from '../../i18n';
import { Group, Row } from '../../ui/Group';
import { RenameSheet } from '../plans/RenameSheet';
import { useGoBack } from '../routes';
import { useAct } from '../shared/act';
import { useConfirmDelete } from '../shared/questions';
import { Sheet } from '../shared/Sheet';
import { useUndoToast } from '../shared/undo';
import { ExportSheet } from '../transfer/ExportSheet';

export function TripMenu({ trip, onClose }: { trip: TripDetail; onClose(): void }): ReactElement {
  const t = useT();
  const act = useAct();
  const confirmDelete = useConfirmDelete();
  const undoToast = useUndoToast();
  const goBack = useGoBack();
  const [task, setTask] = useState<'rename' | 'export' | null>(null);
  const { id, name } = trip;

  async function startRenaming(): Promise<void> {
    if ((await act((api) => api.checkFeature('plans'))).ok) setTask('rename');
  }

  async function remove(): Promise<void> {
    if (!(await confirmDelete(t('plans.deleteTitle', { name }), t('plans.deleteText')))) return;
    const outcome = await act((api) => api.deleteTrip(id));
    if (!outcome.ok) return;
    undoToast(t('plans.deleted', { name }), outcome.value);
    goBack();
  }

  async function clearDays(): Promise<void> {
    const outcome = await act((api) => api.clearDays(id));
    if (!outcome.ok) return;
    onClose();
    undoToast(t('trips.cleared', { count: outcome.value.freedCount }), outcome.value.undo);
  }

  const canClear = trip.days.some(({ stops }) => stops.some(isUntied));
  if (task === 'export') return <ExportSheet scope={{ ids: itemIdsOfTrip(trip) }} onClose={onClose} />;
  if (task === 'rename')
    return <RenameSheet of="trips" name={name} rename={(api, typed) => api.renameTrip(id, typed)} onClose={onClose} />;
  return (
    <Sheet title={name} onClose={onClose}>
      <Group>
        <Row icon={Pencil} title={t('plans.rename')} onPress={startRenaming} />
        {canClear && <Row icon={Eraser} title={t('trips.clear')} detail={t('trips.clearText')} onPress={clearDays} />}
        <Row icon={Upload} title={t('trips.export')} onPress={() => setTask('export')} />
        <Row icon={Trash} tone="danger" title={t('trips.delete')} onPress={remove} />
      </Group>
    </Sheet>
  );
}
