import { memo, startTransition, useState, type Dispatch, type ReactElement, type SetStateAction } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ItemFilter } from '../../core/library/filter';
import { useT } from '../../i18n';
import { Chip, ChipStrip } from '../../ui/Chip';
import { COLUMN, space } from '../../ui/theme';
import { GenreChips } from './genres';
import { SearchField } from './SearchField';

interface Props {
  /** What the field starts with, as when its sheet comes back. */
  search: string | undefined;
  genreId: string | undefined;
  onChange: Dispatch<SetStateAction<ItemFilter>>;
}

const styles = StyleSheet.create({
  search: { maxWidth: COLUMN, paddingHorizontal: space.lg, paddingBottom: space.xs },
});

function Search({ search = '', onChange }: Omit<Props, 'genreId'>): ReactElement {
  const t = useT();
  const [text, setText] = useState(search);

  function type(typed: string): void {
    setText(typed);
    startTransition(() => onChange((filter) => ({ ...filter, search: typed.trim() || undefined })));
  }

  return (
    <View style={styles.search}>
      <SearchField label={t('home.search')} value={text} onChange={type} />
    </View>
  );
}

/** The search field and the genre chips, which stay above a list of items. */
export const Filters = memo(function Filters({ search, genreId, onChange }: Props): ReactElement {
  const t = useT();
  const choose = (id: string | null): void => onChange((filter) => ({ ...filter, genreId: id ?? undefined }));
  return (
    <>
      <Search search={search} onChange={onChange} />
      <ChipStrip>
        <Chip label={t('common.all')} selected={!genreId} onPress={() => choose(null)} />
        <GenreChips value={genreId ?? null} onChange={choose} />
      </ChipStrip>
    </>
  );
});
