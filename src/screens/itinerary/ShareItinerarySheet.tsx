import Info from 'lucide-react-native/icons/info';
import MessageSquare from 'lucide-react-native/icons/message-square';
import Share from 'lucide-react-native/icons/share-2';
import { useState, type ReactElement } from 'react';
import type { Extra } from '../../core/transfer/itinerary/private';
import type { Subject } from '../../core/transfer/itinerary/scope';
import type { ShareFormat } from '../../core/transfer/itinerary/share';
import { useLanguage, useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import type { OutgoingFile } from '../../ui/device/file-shapes';
import { CAN_SHARE_FILES } from '../../ui/device/files';
import { CheckRow, Group, Row, Section } from '../../ui/Group';
import { Notice } from '../../ui/Notice';
import { useToast } from '../../ui/Toast';
import { dayColour } from '../plans/route-markers';
import { useFormatDistance, useFormatDuration } from '../plans/wording';
import { Sheet } from '../shared/Sheet';
import { useTask } from '../shared/task';
import { TaskProgress } from '../shared/TaskProgress';
import { useDelivery } from '../transfer/delivery';
import { OptionRows } from '../transfer/OptionRows';
import { Failure } from '../transfer/Trouble';
import { presenterFor } from './page/draw';

const FORMATS: ShareFormat[] = ['page', 'calendar', 'gpx'];

interface Props {
  subject: Subject;
  /** Offered above the files, where it can also be sent as plain text. */
  onShareText?(): void;
  onClose(): void;
}

export function ShareItinerarySheet({ subject, onShareText, onClose }: Props): ReactElement | null {
  const t = useT();
  const toast = useToast();
  const deliveryOf = useDelivery();
  const wording = {
    t,
    language: useLanguage(),
    distance: useFormatDistance(),
    duration: useFormatDuration(),
    dayColour,
  };
  const { running, failure, run } = useTask();
  const scope = useRead('readShareScope', subject);
  const [format, setFormat] = useState<ShareFormat>('page');
  const [ticked, setTicked] = useState<Extra[]>([]);
  if (!scope) return null;

  const { name, places, navigable, events } = scope;
  const offered = scope.extras.filter((extra) => format === 'page' || extra === 'notes');
  const isEmpty = { page: places, calendar: events, gpx: navigable }[format] === 0;
  const notice =
    (places === 0 && t('itinerary.share.empty')) ||
    (format === 'calendar' && isEmpty && t('itinerary.share.noEvents')) ||
    (format === 'gpx' && navigable < places && t('itinerary.share.notNavigable', { count: places - navigable }));

  async function send(way: OutgoingFile['way']): Promise<void> {
    const extras = offered.filter((extra) => ticked.includes(extra));
    const shared = await run(t('itinerary.share.running'), (api, watcher) =>
      api.shareItinerary({ subject, format, extras, presenter: presenterFor(wording) }, deliveryOf(name, way), watcher),
    );
    if (!shared) return;
    onClose();
    const count = shared.picturesLeftOut;
    toast({ text: count > 0 ? t('itinerary.share.picturesLeftOut', { count }) : t('itinerary.share.done') });
  }

  const toggle = (extra: Extra): void =>
    setTicked((now) => (now.includes(extra) ? now.filter((other) => other !== extra) : [...now, extra]));
  const save = { label: t('transfer.export.save'), disabled: isEmpty, onPress: () => send('save') };
  const footer = CAN_SHARE_FILES ? (
    <>
      <Button {...save} />
      <Button
        kind="primary"
        icon={Share}
        label={t('transfer.export.share')}
        disabled={isEmpty}
        onPress={() => send('share')}
      />
    </>
  ) : (
    <Button kind="primary" {...save} />
  );
  const options = FORMATS.map((value) => ({
    value,
    ...t(`itinerary.share.formats.${value}`, { returnObjects: true }),
  }));

  return (
    <Sheet title={t('itinerary.share.title', { name })} onClose={onClose} footer={running ? undefined : footer}>
      {running ? (
        <TaskProgress {...running} />
      ) : (
        <>
          <Failure text={failure} />
          {onShareText && (
            <Group>
              <Row
                icon={MessageSquare}
                {...t('itinerary.share.asText', { returnObjects: true })}
                onPress={onShareText}
              />
            </Group>
          )}
          <OptionRows<ShareFormat>
            label={t('transfer.export.format')}
            options={options}
            value={format}
            onChange={setFormat}
          />
          {notice && <Notice icon={Info} text={notice} />}
          {offered.length > 0 && !isEmpty && (
            <Section title={t('itinerary.share.extras')}>
              <Group>
                {offered.map((extra) => (
                  <CheckRow
                    key={extra}
                    {...t(`itinerary.share.extra.${extra}`, { returnObjects: true })}
                    role="checkbox"
                    checked={ticked.includes(extra)}
                    onPress={() => toggle(extra)}
                  />
                ))}
              </Group>
            </Section>
          )}
        </>
      )}
    </Sheet>
  );
}
