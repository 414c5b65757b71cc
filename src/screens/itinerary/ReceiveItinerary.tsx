import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import type { FileProblem } from '../../core/file-problem';
import type { ItineraryPreview, ItineraryReceipt } from '../../core/transfer/itinerary/receive';
import { useT } from '../../i18n';
import { useStatus } from '../../queries/read';
import { Button } from '../../ui/Button';
import { Notice } from '../../ui/Notice';
import { Screen } from '../shared/Screen';
import { useTask } from '../shared/task';
import { TaskProgress } from '../shared/TaskProgress';
import { Failure } from '../transfer/Trouble';
import { ItineraryOutline } from './ItineraryOutline';
import { ItinerarySummary } from './ItinerarySummary';

/** A shared page that the user has chosen, and what has become of it. */
export interface Receiving {
  name: string;
  found: ItineraryPreview | FileProblem;
  receipt?: ItineraryReceipt;
}

interface Props extends Receiving {
  /** Why its Undo failed. */
  failure: string | null;
  onReceived(receipt: ItineraryReceipt): void;
  onUndo(receipt: ItineraryReceipt): void;
  onAnother(): void;
  onBack(): void;
}

const CAUSES: Partial<Record<FileProblem['problem'], 'newer' | 'tooLarge'>> = {
  'newer-backup': 'newer',
  'too-large': 'tooLarge',
  'too-many-entries': 'tooLarge',
};

/** The Import screen, for a trip or a plan that someone has shared. */
export function ReceiveItinerary({ name, found, receipt, ...props }: Props): ReactElement {
  const t = useT();
  const { running, failure, run } = useTask();
  const isLocked = useStatus()?.unlocked === false;
  const title = t('settings.import');

  if ('problem' in found)
    return (
      <Screen
        title={title}
        onBack={props.onBack}
        footer={<Button kind="primary" label={t('transfer.import.another')} onPress={props.onAnother} />}
      >
        <Notice
          kind="danger"
          icon={TriangleAlert}
          title={t('transfer.cannotRead', { name })}
          text={`${t(`itinerary.receive.problem.${CAUSES[found.problem] ?? 'damaged'}`)}\n${t('transfer.nothingChanged')}`}
        />
      </Screen>
    );

  if (running || receipt)
    return (
      <Screen title={title}>
        <Failure text={props.failure} />
        {running && <TaskProgress {...running} />}
        {receipt && <ItinerarySummary preview={found} receipt={receipt} onUndo={() => props.onUndo(receipt)} />}
      </Screen>
    );

  const receive = async (placesOnly: boolean): Promise<void> => {
    const received = await run(t('transfer.import.running'), (api, watcher) =>
      api.receiveItinerary(found, { placesOnly }, watcher),
    );
    if (received) props.onReceived(received);
  };
  const label = t(found.isKnown ? 'itinerary.receive.merge' : `itinerary.receive.${found.subject.kind}.add`);
  return (
    <Screen
      title={title}
      onBack={props.onBack}
      footer={<Button kind="primary" label={label} onPress={() => receive(false)} />}
    >
      <Failure text={failure} />
      <ItineraryOutline preview={found} onPlacesOnly={isLocked ? () => receive(true) : undefined} />
    </Screen>
  );
}
