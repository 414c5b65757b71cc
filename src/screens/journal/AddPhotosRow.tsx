import ImagePlus from 'lucide-react-native/icons/image-plus';
import type { ReactElement } from 'react';
import { LIMITS } from '../../core/model';
import { useT } from '../../i18n';
import { releasePhoto } from '../../ui/device/photos';
import { Row } from '../../ui/Group';
import { Spinner } from '../../ui/Progress';
import { useBusyAct } from '../shared/act';
import { usePickPhotos } from '../shared/picked-photos';
import { useUndoToast } from '../shared/undo';

/** A row of a `Group` that adds photos of the item itself, such as its menu, with no visit. */
export function AddPhotosRow({ itemId }: { itemId: string }): ReactElement {
  const t = useT();
  const undoToast = useUndoToast();
  const pickPhotos = usePickPhotos();
  const [act, busy] = useBusyAct();

  async function add(): Promise<void> {
    const uris = await pickPhotos('library', LIMITS.photosAtOnce);
    if (uris.length === 0) return;
    const outcome = await act((api) => api.addPhotos(itemId, uris));
    uris.forEach(releasePhoto);
    if (outcome.ok) undoToast(t('journal.photos.added', { count: uris.length }), outcome.value);
  }

  return (
    <Row
      icon={ImagePlus}
      title={t('journal.photos.own')}
      trailing={busy ? <Spinner label={t('common.loading')} /> : undefined}
      onPress={add}
    />
  );
}
