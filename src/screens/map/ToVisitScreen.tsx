import Check from 'lucide-react-native/icons/check';
import Flag from 'lucide-react-native/icons/flag';
import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import Lock from 'lucide-react-native/icons/lock';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { PlaceList } from '../../core/places/lists';
import type { Card } from '../../core/library/cards';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useStatus, useSteadyRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { Chip } from '../../ui/Chip';
import { EmptyState } from '../../ui/EmptyState';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { TOUCH } from '../../ui/theme';
import { useBeen } from '../journal/been';
import { useNavigator } from '../routes';
import { Screen } from '../shared/Screen';
import { useVerbs } from '../shared/verbs';
import { AddToTripButton } from '../trips/AddToTripButton';
import { LocationNotice } from './LocationNotice';
import { FIRST_ROWS, PlaceRows } from './PlaceRows';
import { usePosition, type Locator } from './position';

const styles = StyleSheet.create({ order: { minHeight: TOUCH, justifyContent: 'space-between' } });

function Order({ list: { count }, locator }: { list: PlaceList; locator: Locator }): ReactElement {
  const t = useT();
  return (
    <Stack gap="xs">
      <Inline wrap style={styles.order}>
        <Text variant="label" tone="muted">
          {t(locator.position ? 'map.toVisit.nearestFirst' : 'map.places', { count })}
        </Text>
        {!locator.position && (
          <Button
            kind="quiet"
            icon={LocateFixed}
            label={t('map.toVisit.sort')}
            busy={locator.busy}
            onPress={() => locator.ask()}
          />
        )}
      </Inline>
      <LocationNotice locator={locator} />
    </Stack>
  );
}

function BeenButton({ card }: { card: Card }): ReactElement {
  const t = useT();
  const markBeen = useBeen();
  const { done } = useVerbs()(card);
  const label = t('map.toVisit.been', { done, name: placeName(card) });
  return <Chip icon={Check} label={done} fullLabel={label} onPress={() => markBeen(card.id, label)} />;
}

export function ToVisitScreen(): ReactElement {
  const t = useT();
  const navigation = useNavigator();
  const locator = usePosition();
  const [limit, setLimit] = useState(FIRST_ROWS);
  const stored = useSteadyRead('listToVisit', locator.position ?? null, limit);
  // The trial can end with no write to say so.
  const list = useStatus()?.unlocked === false ? 'locked' : stored;
  const title = t('home.toVisit');

  if (list === 'locked')
    return (
      <Screen title={title}>
        <EmptyState icon={Lock} title={t('map.toVisit.locked')} text={t('map.toVisit.lockedText')}>
          <Button
            kind="primary"
            label={t('map.toVisit.unlock')}
            onPress={() => navigation.navigate('Paywall', { feature: 'toVisit' })}
          />
        </EmptyState>
      </Screen>
    );
  if (!list?.count)
    return (
      <Screen title={title}>
        {list && <EmptyState icon={Flag} title={t('map.toVisit.empty')} text={t('map.toVisit.emptyText')} />}
      </Screen>
    );
  return (
    <Screen
      title={title}
      scrolls={false}
      actions={<AddToTripButton readIds={(api) => api.listItemIds({ toVisit: true })} />}
    >
      <PlaceRows
        list={list}
        position={locator.position}
        onLimit={setLimit}
        header={<Order list={list} locator={locator} />}
        trailing={(card) => <BeenButton card={card} />}
      />
    </Screen>
  );
}
