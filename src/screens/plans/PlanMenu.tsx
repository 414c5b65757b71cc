import Copy from 'lucide-react-native/icons/copy';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import Upload from 'lucide-react-native/icons/upload';
import { useState, type ReactElement } from 'react';
import type { PlanDetail } from '../../core/plans/trip-view';
import { useT } from '../../i18n';
import { Group, Row } from '../../ui/Group';
import { useToast } from '../../ui/Toast';
import { useGoBack, useNavigator } from '../routes';
import { useBusyAct } from '../shared/act';
import { useConfirmDelete } from '../shared/questions';
import { Sheet } from '../shared/Sheet';
import { useUndoToast } from '../shared/undo';
import { ExportSheet } from '../transfer/ExportSheet';
import { RenameSheet } from './RenameSheet';

export function PlanMenu({ plan, onClose }: { plan: PlanDetail; onClose(): void }): ReactElement {
  const t = useT();
  const [act, busy] = useBusyAct();
  const confirmDelete = useConfirmDelete();
  const toast = useToast();
  const undoToast = useUndoToast();
  const navigation = useNavigator();
  const goBack = useGoBack();
  const [task, setTask] = useState<'rename' | 'export' | null>(null);

  async function startRenaming(): Promise<void> {
    if ((await act((api) => api.checkFeature('plans'))).ok) setTask('rename');
  }

  async function duplicate(): Promise<void> {
    if (busy) return;
    const outcome = await act((api) => api.duplicatePlan(plan.id, t('plans.copySuffix')));
    if (!outcome.ok) return;
    onClose();
    navigation.setParams({ id: outcome.value });
    toast({ text: t('plans.duplicated') });
  }

  async function remove(): Promise<void> {
    if (!(await confirmDelete(t('plans.deleteTitle', { name: plan.name }), t('plans.deleteText')))) return;
    const outcome = await act((api) => api.deletePlan(plan.id));
    if (!outcome.ok) return;
    undoToast(t('plans.deleted', { name: plan.name }), outcome.value);
    goBack();
  }

  if (task === 'export') return <ExportSheet scope={{ planId: plan.id }} onClose={onClose} />;
  if (task === 'rename')
    return (
      <RenameSheet
        of="plans"
        name={plan.name}
        rename={(api, name) => api.editPlan(plan.id, { name })}
        onClose={onClose}
      />
    );
  return (
    <Sheet title={plan.name} onClose={onClose}>
      <Group>
        <Row icon={Pencil} title={t('plans.rename')} onPress={startRenaming} />
        <Row icon={Copy} title={t('plans.duplicate')} onPress={duplicate} />
        <Row icon={Upload} title={t('plans.export')} onPress={() => setTask('export')} />
        <Row icon={Trash} tone="danger" title={t('plans.delete')} onPress={remove} />
      </Group>
    </Sheet>
  );
}
