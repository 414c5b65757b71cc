import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import Navigation from 'lucide-react-native/icons/navigation';
import Route from 'lucide-react-native/icons/route';
import X from 'lucide-react-native/icons/x';
import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useMemo, useState, type ReactElement } from 'react';
import { PanResponder, View } from 'react-native';
import type { Bounds } from '../../core/model';
import type { PinFilter } from '../../core/places';
import { placeName } from '../../core/plans/place';
import { FEWEST_STOPS, MOST_IDEAS, MOST_STOPS } from '../../core/plans/plan';
import { useT } from '../../i18n';
import { useSteadyRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { Chip } from '../../ui/Chip';
import { onBackButton } from '../../ui/device/page';
import { IconButton } from '../../ui/IconButton';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { FLOATING, radius, space, themed, useIsWide } from '../../ui/theme';
import { useDirections } from '../plans/directions';
import { useStartPlan } from '../plans/start-plan';
import { idsOf } from '../plans/stop-edits';
import { AddToTripButton } from '../trips/AddToTripButton';
import { FIRST_ROWS, PlaceRows } from './PlaceRows';
import type { Locator } from './position';

interface Props {
  filter: PinFilter;
  /** Null for everywhere. */
  bounds: Bounds | null;
  locator: Locator;
  onShowAll(): void;
  onClose(): void;
}

/** In points: how far a finger moves before it is a drag, and how far down that closes the sheet. */
const DRAG = { starts: 8, closes: 48 };

const useStyles = themed((colours) => ({
  sheet: {
    height: '54%',
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    backgroundColor: colours.paper,
    boxShadow: FLOATING,
  },
  beside: { width: 380, borderTopWidth: 1, borderRightWidth: 1, borderColor: colours.hairline, paddingTop: space.sm },
  handle: {
    width: 36,
    height: 4,
    alignSelf: 'center',
    marginTop: space.sm,
    borderRadius: radius.pill,
    backgroundColor: colours.outline,
  },
  header: { paddingLeft: space.lg, paddingRight: space.sm },
  title: { flex: 1, fontSize: 18 },
  start: { alignSelf: 'flex-start', marginLeft: -space.md },
  empty: { alignItems: 'center', padding: space.lg },
  directions: { backgroundColor: colours.accentSoft },
}));

/** The pins of a part of the map as a list, under the map or in a wide window beside it. The map stays in use. */
export function PlacesSheet({ filter, bounds, locator, onShowAll, onClose }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const wide = useIsWide();
  const directions = useDirections();
  const startPlan = useStartPlan();
  const { position } = locator;
  const [limit, setLimit] = useState(FIRST_ROWS);
  const list = useSteadyRead('listPinned', filter, bounds, position ?? null, limit);
  useFocusEffect(useCallback(() => onBackButton(onClose), [onClose]));
  const swipeDown = useMemo(
    () =>
      PanResponder.create({
        onMoveShouldSetPanResponder: (_, { dy }) => dy > DRAG.starts,
        onPanResponderRelease: (_, { dy }) => void (dy > DRAG.closes && onClose()),
      }).panHandlers,
    [onClose],
  );

  const askPosition = (
    <Button
      kind="quiet"
      icon={LocateFixed}
      label={t('map.showDistances')}
      busy={locator.busy}
      onPress={() => locator.ask()}
      style={styles.start}
    />
  );

  return (
    <View testID="places-sheet" style={wide ? styles.beside : styles.sheet}>
      <View {...(!wide && swipeDown)}>
        {!wide && <View style={styles.handle} />}
        <Inline gap="xs" style={styles.header}>
          <Text
            variant="title"
            role="heading"
            aria-level={2}
            selectable={false}
            maxFontSizeMultiplier={1.4}
            style={styles.title}
          >
            {list ? t('map.placesHere', { count: list.count }) : t('common.loading')}
          </Text>
          {list && list.count >= FEWEST_STOPS && list.count <= MOST_STOPS && (
            <Chip icon={Route} label={t('map.planThese')} onPress={() => startPlan(idsOf(list.cards))} />
          )}
          {list && list.count > 0 && list.count <= MOST_IDEAS && (
            <AddToTripButton
              readIds={async (api) => idsOf((await api.listPinned(filter, bounds, null, MOST_IDEAS)).cards)}
            />
          )}
          <IconButton icon={X} label={t('map.closeList')} onPress={onClose} />
        </Inline>
      </View>
      {list?.count === 0 && (
        <Stack style={styles.empty}>
          <Button label={t('map.showAll')} onPress={onShowAll} />
        </Stack>
      )}
      {list && list.count > 0 && (
        <PlaceRows
          list={list}
          position={position}
          onLimit={setLimit}
          header={position ? undefined : askPosition}
          trailing={(card) => (
            <IconButton
              icon={Navigation}
              tone="accent"
              label={t('map.directionsTo', { name: placeName(card) })}
              onPress={() => directions(card)}
              style={styles.directions}
            />
          )}
        />
      )}
    </View>
  );
}
