import GripVertical from 'lucide-react-native/icons/grip-vertical';
import CornerUpRight from 'lucide-react-native/icons/corner-up-right';
import type { ReactElement, ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import Sortable from 'react-native-sortables';
import type { ShownStop } from '../../core/plans/calls';
import { isFindable, placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { Icon } from '../../ui/Icon';
import { IconButton } from '../../ui/IconButton';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed, TOUCH } from '../../ui/theme';
import { ON_GENRE } from '../../ui/theme/colours';
import { Touchable } from '../../ui/Touchable';
import { CardPhoto } from '../shared/CardPhoto';
import { Tick } from './Tick';

interface Props {
  stop: ShownStop;
  number: number;
  colour: string;
  times: ReactNode;
  isNext: boolean;
  movable: boolean;
  onOpen(): void;
  onTick?(): void;
  onDirections(): void;
}

/** In a narrower window, or with large text, the name needs the photo's room. */
const ROOM_FOR_PHOTO = 360;
/** A browser would otherwise scroll the page from the handle. A phone ignores this. */
const GRABS = { touchAction: 'none', cursor: 'grab' } as object;

const useStyles = themed((colours) => ({
  row: { borderRadius: radius.md, borderWidth: 1, borderColor: colours.hairline, backgroundColor: colours.surface },
  next: { borderColor: colours.accent },
  target: { width: TOUCH, minHeight: TOUCH, alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center' },
  main: {
    flex: 1,
    minHeight: 68,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
  },
  fill: { flex: 1 },
  first: { paddingLeft: space.md },
  photo: { width: 52, height: 52 },
  number: { width: 24, height: 24, justifyContent: 'center', borderRadius: radius.pill },
  onPhoto: { position: 'absolute', top: -4, left: -4 },
  note: { fontStyle: 'italic' },
  digits: { color: ON_GENRE, fontSize: 13 },
}));

export function StopRow(props: Props): ReactElement {
  const { stop, number, colour, times, isNext, movable, onOpen, onTick, onDirections } = props;
  const t = useT();
  const styles = useStyles();
  const { width, fontScale } = useWindowDimensions();
  const withPhoto = width / fontScale >= ROOM_FOR_PHOTO;
  const name = placeName(stop);
  const pinNote = !stop.pin ? t('plans.noPin') : stop.pin.precision !== 'exact' && t('plans.approximate');
  const detail = [pinNote, stop.address].filter(Boolean).join(' · ');

  return (
    <Inline testID="stop" gap="none" style={[styles.row, isNext && styles.next]}>
      {onTick && (
        <Touchable
          role="checkbox"
          aria-checked={stop.visited}
          aria-label={t('plans.visited', { name })}
          onPress={onTick}
          style={styles.target}
        >
          <Tick checked={stop.visited === true} />
        </Touchable>
      )}
      <Touchable onPress={onOpen} style={[styles.main, !onTick && styles.first]}>
        <View>
          {withPhoto && <CardPhoto card={stop} small style={styles.photo} />}
          <View style={[styles.number, withPhoto && styles.onPhoto, { backgroundColor: colour }]}>
            <Text variant="label" centred allowFontScaling={false} style={styles.digits}>
              {number}
            </Text>
          </View>
        </View>
        <Stack gap="none" fill>
          {isNext && (
            <Text variant="caption" tone="accent">
              {t('plans.next')}
            </Text>
          )}
          <Text testID="stop-name" variant="strong" tone={stop.visited ? 'muted' : 'ink'} numberOfLines={2}>
            {name}
          </Text>
          {times}
          {detail ? (
            <Text variant="caption" tone="muted" numberOfLines={1}>
              {detail}
            </Text>
          ) : null}
          {stop.note ? (
            <Text variant="caption" numberOfLines={2} style={styles.note}>
              {stop.note}
            </Text>
          ) : null}
        </Stack>
      </Touchable>
      <IconButton
        icon={CornerUpRight}
        tone="accent"
        label={t('plans.directionsTo', { name })}
        disabled={!isFindable(stop)}
        onPress={onDirections}
      />
      {movable && (
        <Sortable.Handle style={styles.target}>
          <View testID="handle" style={[styles.target, styles.fill, GRABS]}>
            <Icon shape={GripVertical} tone="muted" />
          </View>
        </Sortable.Handle>
      )}
    </Inline>
  );
}
