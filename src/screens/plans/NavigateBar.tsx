import Navigation from 'lucide-react-native/icons/navigation';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { Card } from '../../core/library/cards';
import type { ShownStop } from '../../core/plans/calls';
import { directionsThrough, TRAVEL_MODES } from '../../core/plans/directions';
import { isFindable, placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { Choice } from '../../ui/Choice';
import { Section } from '../../ui/Group';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useAct } from '../shared/act';
import { useOpenLink } from '../shared/outside';
import { Sheet } from '../shared/Sheet';
import { MODE_ICONS, useTravel } from './directions';

const styles = StyleSheet.create({ grow: { flexGrow: 1 } });

type Travel = ReturnType<typeof useTravel>;

function TravelSheet({ travel, onClose }: { travel: Travel; onClose(): void }): ReactElement {
  const t = useT();
  const act = useAct();
  const footer = <Button kind="primary" label={t('common.done')} onPress={onClose} />;
  return (
    <Sheet title={t('plans.travel')} onClose={onClose} footer={footer}>
      <Choice
        label={t('plans.travel')}
        options={TRAVEL_MODES.map((value) => ({ value, label: t(`plans.modes.${value}`), icon: MODE_ICONS[value] }))}
        value={travel.mode}
        onChange={(travelMode) => void act((api) => api.changeSettings({ travelMode }))}
      />
      {travel.offered.length > 1 && (
        <Section title={t('plans.mapApp')}>
          <Choice
            label={t('plans.mapApp')}
            options={travel.offered.map((value) => ({ value, label: t(`plans.apps.${value}`) }))}
            value={travel.app}
            onChange={(mapApp) => void act((api) => api.changeSettings({ mapApp }))}
          />
        </Section>
      )}
    </Sheet>
  );
}

/** Navigate, through the stops still to visit or, once all have been, back to the base or through them all again. */
export function NavigateBar({ stops, end }: { stops: ShownStop[]; end: Card | null }): ReactElement {
  const t = useT();
  const travel = useTravel();
  const openLink = useOpenLink();
  const [choosing, setChoosing] = useState(false);
  const toVisit = stops.filter((stop) => !stop.visited);
  const ahead = toVisit.length > 0 ? toVisit : end ? [end] : stops;
  const directions = directionsThrough(ahead, travel);
  const { limit, through: [next] = [] } = directions ?? {};
  const unfindable = ahead.filter((stop) => !isFindable(stop)).length;
  const mode = t(`plans.modes.${travel.mode}`);

  const most = limit?.kind === 'stops' ? limit.most : 0;
  const cause = most > 1 ? 'many' : most === 1 ? 'one' : limit?.kind === 'ownLink' ? 'ownLink' : 'length';
  const notes = [
    toVisit.length === 0 && (end ? t('trips.homeward', { name: placeName(end) }) : t('plans.allVisited')),
    limit && next && t(`plans.nextOnly.${cause}`, { name: placeName(next), app: t(`plans.apps.${travel.app}`), most }),
    unfindable > 0 && t('plans.passed', { count: unfindable }),
  ].filter(Boolean);

  return (
    <Stack gap="sm" fill>
      {notes.length > 0 && (
        <Text variant="caption" tone="muted" role="status" maxFontSizeMultiplier={1.4}>
          {notes.join(' ')}
        </Text>
      )}
      <Inline>
        <Button
          icon={MODE_ICONS[travel.mode]}
          label={mode}
          fullLabel={`${t('plans.travel')}: ${mode}`}
          onPress={() => setChoosing(true)}
        />
        <Button
          kind="primary"
          icon={Navigation}
          label={t('plans.navigate')}
          disabled={!directions}
          onPress={() => directions && openLink(directions.url)}
          style={styles.grow}
        />
      </Inline>
      {choosing && <TravelSheet travel={travel} onClose={() => setChoosing(false)} />}
    </Stack>
  );
}
