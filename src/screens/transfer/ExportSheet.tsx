import Info from 'lucide-react-native/icons/info';
import Share from 'lucide-react-native/icons/share-2';
import { useState, type ReactElement } from 'react';
import type { ExportScope } from '../../core/transfer/export/scope';
import type { ExportFormat } from '../../core/transfer/export';
import type { Includes } from '../../core/transfer/export/export-items';
import { useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import type { OutgoingFile } from '../../ui/device/file-shapes';
import { CAN_SHARE_FILES } from '../../ui/device/files';
import { CheckRow, Group, Section } from '../../ui/Group';
import { Notice } from '../../ui/Notice';
import { useToast } from '../../ui/Toast';
import { Sheet } from '../shared/Sheet';
import { useDelivery } from './delivery';
import { OptionRows } from './OptionRows';
import { useTask } from '../shared/task';
import { TaskProgress } from '../shared/TaskProgress';
import { Failure } from './Trouble';

const OPTIONAL = ['notes', 'visits'] as const;
const FORMATS: ExportFormat[] = ['csv', 'kml', 'gpx', 'geojson', 'bookmarks'];

export function ExportSheet({ scope, onClose }: { scope: ExportScope; onClose(): void }): ReactElement {
  const t = useT();
  const toast = useToast();
  const deliveryOf = useDelivery();
  const { running, failure, run } = useTask();
  const contents = useRead('readExportScope', scope);
  const [format, setFormat] = useState<ExportFormat>('planId' in scope ? 'kml' : 'csv');
  const [includes, setIncludes] = useState<Includes>({ notes: true, visits: false });
  const held = contents?.held[format] ?? 0;
  const leftOut = (contents?.total ?? 0) - held;

  async function send(way: OutgoingFile['way']): Promise<void> {
    const name = contents?.name ?? t('common.appName');
    const count = await run(t('transfer.export.running'), (api, watcher) =>
      api.exportItems({ scope, format, name, includes }, deliveryOf(name, way), watcher),
    );
    if (typeof count !== 'number') return;
    onClose();
    toast({ text: t('transfer.export.done', { count }) });
  }

  const footer = (
    <>
      {CAN_SHARE_FILES && (
        <Button icon={Share} label={t('transfer.export.share')} disabled={held === 0} onPress={() => send('share')} />
      )}
      <Button kind="primary" label={t('transfer.export.save')} disabled={held === 0} onPress={() => send('save')} />
    </>
  );
  const options = FORMATS.map((value) => ({
    value,
    ...t(`transfer.export.formats.${value}`, { returnObjects: true }),
  }));
  const title = contents ? t('transfer.export.titleOf', { count: contents.total }) : t('settings.export');

  return (
    <Sheet title={title} onClose={onClose} footer={running ? undefined : footer}>
      {running ? (
        <TaskProgress {...running} />
      ) : (
        <>
          <Failure text={failure} />
          <OptionRows<ExportFormat>
            label={t('transfer.export.format')}
            options={options}
            value={format}
            onChange={setFormat}
          />
          {contents?.total === 0 && <Notice icon={Info} text={t('transfer.export.empty')} />}
          {leftOut > 0 && <Notice icon={Info} text={t('transfer.export.leftOut', { count: leftOut })} />}
          <Section title={t('transfer.export.include')}>
            <Group>
              {OPTIONAL.map((part) => (
                <CheckRow
                  key={part}
                  role="checkbox"
                  {...t(`transfer.export.includes.${part}`, { returnObjects: true })}
                  checked={includes[part]}
                  onPress={() => setIncludes({ ...includes, [part]: !includes[part] })}
                />
              ))}
            </Group>
          </Section>
        </>
      )}
    </Sheet>
  );
}
