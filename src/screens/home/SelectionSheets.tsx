import CircleSlash from 'lucide-react-native/icons/circle-slash';
import Upload from 'lucide-react-native/icons/upload';
import Flag from 'lucide-react-native/icons/flag';
import FlagOff from 'lucide-react-native/icons/flag-off';
import Luggage from 'lucide-react-native/icons/luggage';
import Merge from 'lucide-react-native/icons/merge';
import Route from 'lucide-react-native/icons/route';
import Sparkles from 'lucide-react-native/icons/sparkles';
import { useState, type ReactElement } from 'react';
import type { BulkEdits } from '../../core/library/edit';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { Group, Row } from '../../ui/Group';
import { useStartPlan } from '../plans/start-plan';
import { GenreBadge, useGenres } from '../shared/genres';
import { useJoinItems } from '../shared/same-place';
import { Sheet } from '../shared/Sheet';
import { TagEditor, tagsOf, type TagInput } from '../shared/TagEditor';

interface Props {
  onEdit(edits: BulkEdits): void;
  onClose(): void;
}

export function TagSheet({ busy, onEdit, onClose }: Props & { busy: boolean }): ReactElement {
  const t = useT();
  const [input, setInput] = useState<TagInput>({ tags: [], typed: '' });
  const addTags = tagsOf(input);
  const footer = (
    <Button
      kind="primary"
      label={t('home.selection.addTags')}
      disabled={addTags.length === 0}
      busy={busy}
      onPress={() => onEdit({ addTags })}
    />
  );
  return (
    <Sheet title={t('home.selection.addTags')} unsaved={addTags.length > 0} onClose={onClose} footer={footer}>
      <TagEditor value={input} onChange={setInput} />
    </Sheet>
  );
}

export function GenreSheet({ onEdit, onClose }: Props): ReactElement {
  const t = useT();
  const genres = [...useGenres().values()];
  return (
    <Sheet title={t('home.selection.setGenre')} onClose={onClose}>
      <Group>
        {genres.map((genre) => (
          <Row
            key={genre.id}
            title={genre.label}
            leading={<GenreBadge genre={genre} />}
            trailing={null}
            onPress={() => onEdit({ genreId: genre.id })}
          />
        ))}
        <Row
          title={t('home.selection.noGenre')}
          icon={CircleSlash}
          trailing={null}
          onPress={() => onEdit({ genreId: null })}
        />
      </Group>
    </Sheet>
  );
}

interface MoreProps extends Props {
  ids: string[];
  onOpen(sheet: 'organize' | 'trip' | 'export'): void;
  onDone(): void;
}

export function MoreSheet({ ids, onEdit, onOpen, onDone, onClose }: MoreProps): ReactElement {
  const t = useT();
  const startPlan = useStartPlan();
  const joinItems = useJoinItems();

  function join(): void {
    onClose();
    void joinItems(ids).then((joined) => joined && onDone());
  }

  return (
    <Sheet title={t('home.selection.count', { count: ids.length })} onClose={onClose}>
      <Group>
        <Row icon={Sparkles} title={t('home.selection.organize')} onPress={() => onOpen('organize')} />
        <Row
          icon={Route}
          title={t('home.selection.plan')}
          onPress={() => void startPlan(ids).then((started) => started && onDone())}
        />
        <Row icon={Luggage} title={t('trips.addTo')} onPress={() => onOpen('trip')} />
        {ids.length > 1 && (
          <Row
            icon={Merge}
            title={t('item.samePlace.title')}
            detail={t('item.samePlace.text')}
            trailing={null}
            onPress={join}
          />
        )}
        <Row icon={Flag} title={t('home.selection.flag')} trailing={null} onPress={() => onEdit({ toVisit: true })} />
        <Row
          icon={FlagOff}
          title={t('home.selection.unflag')}
          trailing={null}
          onPress={() => onEdit({ toVisit: false })}
        />
        <Row icon={Upload} title={t('home.selection.export')} onPress={() => onOpen('export')} />
      </Group>
    </Sheet>
  );
}
