import FileQuestionMark from 'lucide-react-native/icons/file-question-mark';
import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactElement } from 'react';
import type { ItemDetail } from '../../core/library/browse';
import { kindOf } from '../../core/library/kind';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { haptic } from '../../ui/device/haptics';
import { EmptyState } from '../../ui/EmptyState';
import { IconButton } from '../../ui/IconButton';
import { useIsWide } from '../../ui/theme';
import { useToast } from '../../ui/Toast';
import { useVisitForm } from '../journal/visit-form';
import { useGoBack, type ScreenProps } from '../routes';
import { useDeleteItems } from '../shared/delete-items';
import { useLeaveGuard } from '../shared/leave-guard';
import { useConfirmDelete } from '../shared/questions';
import { Screen } from '../shared/Screen';
import { useItemForm } from './form';
import { ItemPage } from './ItemPage';

/** About where the name under the picture scrolls out of sight. */
const NAME_HIDDEN_AT = 280;

interface Props {
  /** What the screen was opened with. The item's own id changes if it is merged into another. */
  id: string;
  item: ItemDetail;
  onDeleting(deleting: boolean): void;
}

function ItemEditor({ id, item, onDeleting }: Props): ReactElement {
  const t = useT();
  const toast = useToast();
  const confirmDelete = useConfirmDelete();
  const wide = useIsWide();
  const goBack = useGoBack();
  const deleteItems = useDeleteItems();
  const [saving, setSaving] = useState(false);
  const form = useItemForm(id, item);
  const visitForm = useVisitForm(item);
  const allowLeaving = useLeaveGuard(form.unsaved || visitForm.unsaved);

  async function save(): Promise<void> {
    if (saving) return;
    setSaving(true);
    if (await form.store()) {
      haptic('saved');
      toast({ text: t('item.saved') });
    }
    setSaving(false);
  }

  async function remove(): Promise<void> {
    if (!(await confirmDelete(t('item.deleteTitle'), t('item.deleteText')))) return;
    onDeleting(true);
    if (!(await deleteItems([item.id]))) return onDeleting(false);
    allowLeaving();
    goBack();
  }

  return (
    <Screen
      title={kindOf(item) === 'place' ? placeName(item) : item.title}
      titleFrom={NAME_HIDDEN_AT}
      spread={wide}
      actions={<IconButton icon={Trash} label={t('common.delete')} onPress={remove} />}
      footer={form.unsaved && <Button kind="primary" label={t('common.save')} busy={saving} onPress={save} />}
    >
      <ItemPage item={item} form={form} visitForm={visitForm} />
    </Screen>
  );
}

export function ItemScreen({ route }: ScreenProps<'Item'>): ReactElement {
  const t = useT();
  const { id } = route.params;
  const stored = useRead('readItemDetail', id);
  // While the user deletes it, the item stays on the screen that is sliding away.
  const [leaving, setLeaving] = useState<ItemDetail | null>(null);
  const item = leaving ?? stored;

  if (item)
    return <ItemEditor key={id} id={id} item={item} onDeleting={(deleting) => setLeaving(deleting ? item : null)} />;
  return (
    <Screen title={t('item.screen')}>
      {item === null && <EmptyState icon={FileQuestionMark} title={t('item.gone')} text={t('item.goneText')} />}
    </Screen>
  );
}
