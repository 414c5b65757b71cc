import Bookmark from 'lucide-react-native/icons/bookmark';
import Camera from 'lucide-react-native/icons/camera';
import FileDown from 'lucide-react-native/icons/file-down';
import Luggage from 'lucide-react-native/icons/luggage';
import MapIcon from 'lucide-react-native/icons/map';
import MapPin from 'lucide-react-native/icons/map-pin';
import Table from 'lucide-react-native/icons/table';
import Undo from 'lucide-react-native/icons/undo-2';
import type { ReactElement } from 'react';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { Group, Row, Section } from '../../ui/Group';
import { Notice } from '../../ui/Notice';

const SOURCES = [
  ['itinerary', Luggage],
  ['google', MapPin],
  ['social', Camera],
  ['maps', MapIcon],
  ['bookmarks', Bookmark],
  ['sheets', Table],
] as const;

interface Props {
  undone?: { kept: number };
  last?: { count: number; undo(): void };
  onChoose(): void;
}

export function ImportStart({ undone, last, onChoose }: Props): ReactElement {
  const t = useT();
  return (
    <>
      {undone && (
        <Notice
          icon={Undo}
          title={t('transfer.import.undone')}
          text={undone.kept > 0 ? t('transfer.import.kept', { count: undone.kept }) : undefined}
        />
      )}
      {last && (
        <Notice
          icon={FileDown}
          title={t('transfer.import.last', { count: last.count })}
          text={t('transfer.import.undoText')}
        >
          <Button icon={Undo} label={t('transfer.import.undo')} onPress={last.undo} />
        </Notice>
      )}
      <EmptyState icon={FileDown} title={t('transfer.import.title')} text={t('transfer.import.text')}>
        <Button kind="primary" label={t('transfer.import.choose')} onPress={onChoose} />
      </EmptyState>
      <Section title={t('transfer.import.where')}>
        <Group>
          {SOURCES.map(([source, icon]) => (
            <Row key={source} icon={icon} {...t(`transfer.import.sources.${source}`, { returnObjects: true })} />
          ))}
        </Group>
      </Section>
    </>
  );
}
