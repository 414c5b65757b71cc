import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Trash from 'lucide-react-native/icons/trash';
import Wallpaper from 'lucide-react-native/icons/wallpaper';
import X from 'lucide-react-native/icons/x';
import { useContext, type ReactElement } from 'react';
import { Modal, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import type { Item } from '../../core/library/item';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { VisibleContext } from '../../queries/read';
import { Chip } from '../../ui/Chip';
import { MODAL_ANIMATION } from '../../ui/device/modal';
import { IconButton } from '../../ui/IconButton';
import { loadedOnUse } from '../../ui/loaded-on-use';
import { useSheetTurn } from '../../ui/sheet-host';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { SchemeContext, space } from '../../ui/theme';
import { PHOTO } from '../../ui/theme/colours';
import { ToastHost } from '../../ui/Toast';
import { useAct } from '../shared/act';
import { useUndoToast } from '../shared/undo';

const styles = StyleSheet.create({
  ground: { flex: 1, backgroundColor: PHOTO.ground },
  bar: { justifyContent: 'space-between', padding: space.sm },
});

// The gesture libraries are not needed until a photo is opened.
const ZoomedPhoto = loadedOnUse(async () => (await import('./ZoomedPhoto')).ZoomedPhoto);

interface Props {
  item: Item;
  /** The photo in view, or null while the viewer is closed. */
  name: string | null;
  onShow(name: string | null): void;
}

/** The user's photos of an item, one at a time on a dark ground. Here one becomes the cover, or is deleted. */
export function PhotoViewer({ item, name, onShow }: Props): ReactElement | null {
  const t = useT();
  const act = useAct();
  const undoToast = useUndoToast();
  const formatDate = useFormatDate();
  const { top, bottom, left, right } = useSafeAreaInsets();
  const visible = useSheetTurn(useContext(VisibleContext) && item.photos.some((photo) => photo.name === name));

  // In the order of Detail's timeline, after those of the item itself.
  const visitIds = [null, ...item.visits.map(({ id }) => id).reverse()];
  const photos = [...item.photos].sort((a, b) => visitIds.indexOf(a.visitId) - visitIds.indexOf(b.visitId));
  const at = photos.findIndex((other) => other.name === name);
  const photo = photos[at];
  if (!photo || !name || !visible) return null;

  const day = item.visits.find(({ id }) => id === photo.visitId)?.day;
  const isCover = item.coverPhoto === name;
  const position = t('item.photo', { number: at + 1, total: photos.length });
  const turn = (by: number): void => onShow(photos[at + by]?.name ?? name);
  const close = (): void => onShow(null);
  const remove = async (): Promise<void> => {
    const outcome = await act((api) => api.deletePhoto(item.id, name));
    if (!outcome.ok) return;
    onShow((photos[at + 1] ?? photos[at - 1])?.name ?? null);
    undoToast(t('journal.photos.deleted'), outcome.value);
  };

  return (
    <Modal
      statusBarTranslucent
      navigationBarTranslucent
      animationType={MODAL_ANIMATION}
      aria-label={position}
      supportedOrientations={['portrait', 'landscape']}
      onRequestClose={close}
    >
      <SchemeContext value="dark">
        <View
          style={[styles.ground, { paddingTop: top, paddingBottom: bottom, paddingLeft: left, paddingRight: right }]}
        >
          <Inline style={styles.bar}>
            <IconButton icon={X} label={t('common.close')} onPress={close} />
            <Stack gap="none" fill aria-live="polite">
              {day && (
                <Text variant="label" centred>
                  {formatDate(day, 'full')}
                </Text>
              )}
              <Text variant="caption" tone="muted" centred>
                {position}
              </Text>
            </Stack>
            <IconButton icon={Trash} label={t('journal.photos.delete')} onPress={remove} />
          </Inline>
          <Stack fill>
            <ZoomedPhoto photo={photo} onTurn={turn} onPullDown={close} />
          </Stack>
          <Inline style={styles.bar}>
            <IconButton
              repeats
              icon={ChevronLeft}
              label={t('item.previousPhoto')}
              disabled={at === 0}
              onPress={() => turn(-1)}
            />
            <Chip
              icon={Wallpaper}
              label={t('journal.photos.useAsCover')}
              selected={isCover}
              onPress={() => act((api) => api.setCoverPhoto(item.id, isCover ? null : name))}
            />
            <IconButton
              repeats
              icon={ChevronRight}
              label={t('item.nextPhoto')}
              disabled={at === photos.length - 1}
              onPress={() => turn(1)}
            />
          </Inline>
        </View>
        <ToastHost />
      </SchemeContext>
    </Modal>
  );
}
