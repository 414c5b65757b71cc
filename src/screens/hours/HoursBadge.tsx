import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { openState, readHours, zoneOf } from '../../core/hours';
import type { Card } from '../../core/library/cards';
import { useApp } from '../../queries/app';
import { useMinute } from '../../queries/clock';
import { Text } from '../../ui/Text';
import { useStateWords } from './wording';

interface Props {
  card: Pick<Card, 'hours' | 'pin'>;
  /** On two lines, as a section's heading. */
  large?: boolean;
}

const styles = StyleSheet.create({ name: { fontWeight: '600' } });

function State({ card, large }: Props): ReactElement {
  const { clock } = useApp();
  const hours = readHours(card.hours);
  const { name, tone, change } = useStateWords(hours, openState(hours, zoneOf(card.pin, clock.zone()), useMinute()));
  return (
    <Text testID="open-state" variant={large ? 'body' : 'caption'} tone="muted">
      <Text variant={large ? 'strong' : 'caption'} tone={tone} style={styles.name}>
        {name}
      </Text>
      {change && `${large ? '\n' : ' · '}${change}`}
    </Text>
  );
}

/** Whether a place is open now, and until when. One with no hours shows nothing, and does not follow the clock. */
export const HoursBadge = (props: Props): ReactElement | null => (props.card.hours ? <State {...props} /> : null);
