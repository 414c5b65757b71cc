import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import ArrowUpToLine from 'lucide-react-native/icons/arrow-up-to-line';
import FileText from 'lucide-react-native/icons/file-text';
import MapPinPlus from 'lucide-react-native/icons/map-pin-plus';
import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactElement } from 'react';
import { withInserted } from '../../core/lists';
import type { Day } from '../../core/model';
import type { ShownStop } from '../../core/plans/calls';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { Chip, ChipWrap } from '../../ui/Chip';
import { Group, Row, Section } from '../../ui/Group';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useNavigator } from '../routes';
import { Sheet } from '../shared/Sheet';
import { ColourDot } from './ColourDot';
import { HoursThatDay } from './HoursThatDay';
import { idsOf, type StopEdits } from './stop-edits';
import { StopDetailsSheet } from './StopDetailsSheet';
import { useStopDetailsText } from './wording';

interface Props {
  stop: ShownStop;
  /** Left out for an idea, which has no place in an order. */
  stops?: ShownStop[];
  /** Its day, if it has one. */
  date?: Day | null;
  edits: StopEdits | undefined;
  onClose(): void;
}

/** More days than this would push a stop's own buttons off the screen, so they go last. */
const MOST_TARGETS_FIRST = 8;

function OrderButtons({ stop, stops, edits }: { stop: ShownStop; stops: ShownStop[]; edits: StopEdits }): ReactElement {
  const t = useT();
  const index = stops.indexOf(stop);
  const moveTo = (position: number): void => {
    const others = idsOf(stops).filter((id) => id !== stop.id);
    void edits.reorder?.(withInserted(others, position, stop.id));
  };
  return (
    <Inline wrap>
      <Button icon={ArrowUp} label={t('plans.moveUp')} disabled={index === 0} onPress={() => moveTo(index - 1)} />
      <Button
        icon={ArrowDown}
        label={t('plans.moveDown')}
        disabled={index === stops.length - 1}
        onPress={() => moveTo(index + 1)}
      />
      <Button icon={ArrowUpToLine} label={t('plans.moveFirst')} disabled={index === 0} onPress={() => moveTo(0)} />
    </Inline>
  );
}

/** A stop's address and notes, and a button for all that a drag or a swipe does. It stays open for further moves. */
export function StopSheet({ stop, stops, date, edits, onClose }: Props): ReactElement {
  const t = useT();
  const navigation = useNavigator();
  const detailsText = useStopDetailsText();
  const [editing, setEditing] = useState(false);
  const itemNote = useRead('readItemDetail', stop.id)?.note;
  const { move, setDetails } = edits ?? {};
  const position = stops && t('plans.position', { number: stops.indexOf(stop) + 1, total: stops.length });
  const facts = [position, stop.address].filter(Boolean).join(' · ');

  const thenClose = (done: Promise<boolean>): void => void done.then((ok) => ok && onClose());

  function open(screen: 'Item' | 'FindPlace'): void {
    onClose();
    navigation.navigate(screen, { id: stop.id });
  }

  const moveChips = move && move.targets.length > 0 && (stop.pin ?? stops) && (
    <Section title={t('trips.moveTo')}>
      <ChipWrap>
        {move.targets.map((target) => (
          <Chip
            key={target.id}
            leading={<ColourDot colour={target.colour} />}
            label={target.label}
            fullLabel={`${t('trips.moveTo')}: ${target.label}`}
            onPress={() => thenClose(move.to(stop, target))}
          />
        ))}
      </ChipWrap>
    </Section>
  );
  const isLong = move !== undefined && move.targets.length > MOST_TARGETS_FIRST;

  if (editing && setDetails)
    return <StopDetailsSheet stop={stop} onSave={(details) => setDetails(stop, details)} onClose={onClose} />;
  return (
    <Sheet title={placeName(stop)} onClose={onClose}>
      {facts ? (
        <Text tone="muted" role="status" aria-live="polite">
          {facts}
        </Text>
      ) : null}
      <HoursThatDay card={stop} date={date} />
      {stop.note ? <Text selectable>{stop.note}</Text> : null}
      {itemNote ? <Text selectable>{itemNote}</Text> : null}
      {!isLong && moveChips}
      {edits && stops && <OrderButtons {...{ stop, stops, edits }} />}
      <Group>
        {!stop.pin && (
          <Row icon={MapPinPlus} tone="accent" title={t('trips.findPin')} onPress={() => open('FindPlace')} />
        )}
        {setDetails && (
          <Row
            icon={AlarmClock}
            title={t('plans.details.title')}
            detail={detailsText(stop)}
            onPress={() => setEditing(true)}
          />
        )}
        <Row icon={FileText} title={t('plans.openItem')} onPress={() => open('Item')} />
        {edits && (
          <Row
            icon={Trash}
            tone="danger"
            title={t(move ? 'trips.remove' : 'plans.remove')}
            onPress={() => thenClose(edits.remove(stop))}
          />
        )}
      </Group>
      {isLong && moveChips}
    </Sheet>
  );
}
