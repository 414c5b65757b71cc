import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useT } from '../../i18n';
import { Text } from '../../ui/Text';
import { radius } from '../../ui/theme';
import { PHOTO } from '../../ui/theme/colours';
import { Touchable } from '../../ui/Touchable';
import { StoredPhoto } from '../shared/StoredPhoto';

const MOST_SHOWN = 3;
const SEAM = 2;

const styles = StyleSheet.create({
  frame: { flexDirection: 'row', gap: SEAM, aspectRatio: 3 / 2, borderRadius: radius.md, overflow: 'hidden' },
  fill: { flex: 1, gap: SEAM, borderRadius: 0, outlineOffset: -2 },
  lead: { flex: 2 },
  more: { alignItems: 'center', justifyContent: 'center', backgroundColor: PHOTO.shade },
  count: { color: PHOTO.ink },
});

/** A visit's photos in one frame: the first large, and the next two beside it. */
export function Mosaic({ names, onOpen }: { names: string[]; onOpen?(name: string): void }): ReactElement | null {
  const t = useT();
  const hidden = names.length - MOST_SHOWN;

  function tile(name: string, i: number): ReactElement {
    const photo = (
      <StoredPhoto key={name} name={name} style={styles.fill}>
        {i === MOST_SHOWN - 1 && hidden > 0 && (
          <View aria-hidden style={[StyleSheet.absoluteFill, styles.more]}>
            <Text variant="title" style={styles.count}>
              +{hidden}
            </Text>
          </View>
        )}
      </StoredPhoto>
    );
    if (!onOpen) return photo;
    const label = t('journal.photos.open', { number: i + 1, total: names.length });
    return (
      <Touchable key={name} aria-label={label} onPress={() => onOpen(name)} style={styles.fill}>
        {photo}
      </Touchable>
    );
  }

  const [first, ...others] = names.slice(0, MOST_SHOWN).map(tile);
  if (!first) return null;
  return (
    <View testID="photos" style={styles.frame}>
      <View style={others.length > 1 ? styles.lead : styles.fill}>{first}</View>
      {others.length > 0 && <View style={styles.fill}>{others}</View>}
    </View>
  );
}
