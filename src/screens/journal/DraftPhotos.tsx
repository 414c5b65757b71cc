import Camera from 'lucide-react-native/icons/camera';
import ImagePlus from 'lucide-react-native/icons/image-plus';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useT } from '../../i18n';
import type { PhotoSource } from '../../ui/device/photo-shapes';
import { HAS_CAMERA_BUTTON, releasePhoto } from '../../ui/device/photos';
import { Icon, type IconShape } from '../../ui/Icon';
import { Photo } from '../../ui/Photo';
import { Spinner } from '../../ui/Progress';
import { Text } from '../../ui/Text';
import { radius, space, themed, TOUCH } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { StoredPhoto } from '../shared/StoredPhoto';
import type { VisitDraft, VisitForm } from './visit-form';

const useStyles = themed((colours) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.xs },
  cell: { width: '33.33%', padding: space.xs },
  photo: { aspectRatio: 1 },
  remove: { position: 'absolute', top: 0, right: 0, width: TOUCH, height: TOUCH, padding: space.sm },
  cross: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    backgroundColor: colours.surface,
  },
  addCell: { flexGrow: 1 },
  add: {
    flexGrow: 1,
    minHeight: 88,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    padding: space.sm,
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderStyle: 'dashed',
    borderColor: colours.accent,
    backgroundColor: colours.accentSoft,
  },
}));

interface Props extends Pick<VisitForm, 'change' | 'addPhotos' | 'picking'> {
  draft: VisitDraft;
  /** The names of the photos that the visit has already. */
  stored: string[];
}

/** A visit's photos as they will be saved, and the ways to add more. */
export function DraftPhotos({ draft, stored, change, addPhotos, picking }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const kept = stored.filter((name) => !draft.removedPhotos.includes(name));

  function drop(uri: string): void {
    change({ photoUris: draft.photoUris.filter((other) => other !== uri) });
    releasePhoto(uri);
  }

  const cross = (at: number, remove: () => void): ReactElement => (
    <Touchable aria-label={t('share.removePhoto', { number: at + 1 })} onPress={remove} style={styles.remove}>
      <View style={styles.cross}>
        <Icon shape={X} size={16} />
      </View>
    </Touchable>
  );

  const adder = (icon: IconShape, label: string, source: PhotoSource): ReactElement => (
    <View style={[styles.cell, styles.addCell]}>
      <Touchable onPress={() => addPhotos(source)} style={styles.add}>
        {picking ? <Spinner label={t('common.loading')} /> : <Icon shape={icon} size={24} tone="accent" />}
        <Text variant="label" tone="accent" centred>
          {label}
        </Text>
      </Touchable>
    </View>
  );

  return (
    <View style={styles.grid}>
      {kept.map((name, i) => (
        <View key={name} style={styles.cell}>
          <StoredPhoto name={name} style={styles.photo}>
            {cross(i, () => change({ removedPhotos: [...draft.removedPhotos, name] }))}
          </StoredPhoto>
        </View>
      ))}
      {draft.photoUris.map((uri, i) => (
        <View key={uri} style={styles.cell}>
          <Photo uri={uri} site="" style={styles.photo}>
            {cross(kept.length + i, () => drop(uri))}
          </Photo>
        </View>
      ))}
      {adder(ImagePlus, t('journal.photos.add'), 'library')}
      {HAS_CAMERA_BUTTON && adder(Camera, t('journal.photos.take'), 'camera')}
    </View>
  );
}
