/** What a day's timeline shows around its stops: the way from one to the next, and the bases. */
import BedDouble from 'lucide-react-native/icons/bed-double';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Card } from '../../core/library/cards';
import { placeName } from '../../core/plans/place';
import type { Timeline } from '../../core/plans/schedule';
import { useT } from '../../i18n';
import { Icon } from '../../ui/Icon';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed, TOUCH } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { useNavigator } from '../routes';
import { MODE_ICONS } from './directions';
import { useFormatDistance, useFormatDuration } from './wording';

/** A shorter wait is not worth a word. */
const LEAST_FREE_MINUTES = 20;

const useStyles = themed((colours) => ({
  leg: { minHeight: 30, paddingLeft: TOUCH / 2 - 1, columnGap: 6 },
  thread: { alignSelf: 'stretch', width: 2, marginRight: space.md, backgroundColor: colours.hairline },
  words: { flex: 1, paddingVertical: space.xs },
  base: {
    minHeight: TOUCH,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.md,
    backgroundColor: colours.sunken,
  },
  name: { flex: 1 },
}));

interface LegProps {
  leg: Timeline['lastLeg'];
  timed: boolean;
  /** Between arriving at the next stop and its start. */
  freeMinutes?: number;
}

export function Leg({ leg, timed, freeMinutes = 0 }: LegProps): ReactElement {
  const t = useT();
  const styles = useStyles();
  const formatDistance = useFormatDistance();
  const formatDuration = useFormatDuration();
  return (
    <Inline style={styles.leg}>
      {leg && (
        <>
          <View style={styles.thread} />
          {timed && <Icon shape={MODE_ICONS[leg.mode]} size={14} tone="muted" />}
          <Text variant="caption" tone="muted" style={styles.words}>
            <Text testID="leg" variant="caption" tone="muted">
              {formatDistance(leg)}
            </Text>
            {timed && leg.minutes > 0 && ` · ${t('plans.about', { distance: formatDuration(leg.minutes) })}`}
            {timed &&
              freeMinutes >= LEAST_FREE_MINUTES &&
              ` · ${t('plans.free', { time: formatDuration(freeMinutes) })}`}
          </Text>
        </>
      )}
    </Inline>
  );
}

/** `when` is "Leave 9:00" or "Back 18:30". */
export function BaseRow({ base, when }: { base: Card; when: string }): ReactElement {
  const styles = useStyles();
  const navigation = useNavigator();
  return (
    <Touchable testID="base" onPress={() => navigation.navigate('Item', { id: base.id })} style={styles.base}>
      <Icon shape={BedDouble} tone="muted" />
      <Text variant="label" numberOfLines={2} style={styles.name}>
        {placeName(base)}
      </Text>
      <Text variant="caption" tone="muted">
        {when}
      </Text>
    </Touchable>
  );
}
