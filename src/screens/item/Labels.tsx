import Plus from 'lucide-react-native/icons/plus';
import { memo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useT } from '../../i18n';
import { ChipWrap } from '../../ui/Chip';
import { Group, Row } from '../../ui/Group';
import { space } from '../../ui/theme';
import { GenreBadge, GenreChips, useGenres } from '../shared/genres';
import { Sheet } from '../shared/Sheet';
import { TagEditor } from '../shared/TagEditor';
import type { FormPart } from './form';

const styles = StyleSheet.create({ tags: { paddingHorizontal: space.lg, paddingVertical: space.xs } });

function GenreRow({ genreId, change }: FormPart<'genreId'>): ReactElement {
  const t = useT();
  const genre = useGenres().get(genreId);
  const [open, setOpen] = useState(false);

  function choose(id: string | null): void {
    setOpen(false);
    change({ genreId: id });
  }

  return (
    <>
      <Row
        icon={Plus}
        leading={genre && <GenreBadge genre={genre} size={20} />}
        tone={genre ? undefined : 'muted'}
        title={t(genre ? 'item.genre' : 'item.add.genre')}
        detail={genre?.label}
        onPress={() => setOpen(true)}
      />
      {open && (
        <Sheet title={t('item.genre')} onClose={() => setOpen(false)}>
          <ChipWrap>
            <GenreChips value={genreId} onChange={choose} />
          </ChipWrap>
        </Sheet>
      )}
    </>
  );
}

type Props = FormPart<'genreId' | 'tagInput'>;

/** What an item is filed under: its genre and its tags. */
export const Labels = memo(function Labels({ genreId, tagInput, change }: Props): ReactElement {
  return (
    <Group>
      <GenreRow genreId={genreId} change={change} />
      <View style={styles.tags}>
        <TagEditor quiet value={tagInput} onChange={(input) => change({ tagInput: input })} />
      </View>
    </Group>
  );
});
