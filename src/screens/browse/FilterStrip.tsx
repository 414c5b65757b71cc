import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import { memo, useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { Chip, ChipStrip } from '../../ui/Chip';
import { Inline } from '../../ui/Stack';
import { space } from '../../ui/theme';
import { GenreChips } from '../shared/genres';
import { useFilter, useFilterActions } from './browsing';
import { BeenChip, CityChip, OpenNowChip, TagChip, ToVisitChip, VerdictFilter } from './chips';
import { FilterSheet } from './FilterSheet';

/** One city is offered for each so many points of width, which leaves the genres after them in sight. */
const WIDTH_PER_CITY = 180;
const MOST_CITIES = 4;

const styles = StyleSheet.create({
  line: { paddingLeft: space.lg },
  strip: { flexGrow: 1, flexShrink: 1, flexBasis: 0 },
  chips: { paddingLeft: 0 },
});

function ChosenTag({ id }: { id: string }): ReactElement | null {
  const tag = useRead('listTags')?.find((other) => other.id === id);
  return tag ? <TagChip tag={tag} /> : null;
}

/**
 * The filters on one line: the cities with the most pins and the genres, after whatever else was chosen in the sheet.
 * `pinnedOnly` is for the Map, where To visit is always offered.
 */
export const FilterStrip = memo(function FilterStrip({ pinnedOnly }: { pinnedOnly?: boolean }): ReactElement {
  const t = useT();
  const { change } = useFilterActions();
  const { genreId, tagId, cityId, toVisit, been, verdict, open } = useFilter();
  const { width } = useWindowDimensions();
  const cities = useRead('listCities') ?? [];
  const hasHours = useRead('hasTimetables');
  const offered = cities.slice(0, Math.min(MOST_CITIES, Math.floor(width / WIDTH_PER_CITY)));
  const otherCity = cities.find((city) => city.id === cityId && !offered.includes(city));
  const count = [genreId, tagId, cityId, toVisit, been, verdict, open].filter(
    (condition) => condition !== undefined,
  ).length;
  const [choosing, setChoosing] = useState(false);

  return (
    <Inline style={styles.line}>
      <Chip
        icon={SlidersHorizontal}
        label={count > 0 ? String(count) : ''}
        fullLabel={count > 0 ? t('home.filters.chosen', { count }) : t('home.filters.title')}
        accented={count > 0}
        onPress={() => setChoosing(true)}
      />
      <ChipStrip style={styles.strip} contentStyle={styles.chips}>
        {(open || hasHours) && <OpenNowChip />}
        {(toVisit || pinnedOnly) && <ToVisitChip />}
        {been !== undefined && <BeenChip been={been} />}
        {verdict && <VerdictFilter offered={[verdict]} />}
        {tagId && <ChosenTag id={tagId} />}
        {otherCity && <CityChip city={otherCity} />}
        {offered.map((city) => (
          <CityChip key={city.id} city={city} />
        ))}
        <GenreChips value={genreId ?? null} onChange={(id) => change({ genreId: id ?? undefined })} />
      </ChipStrip>
      {choosing && <FilterSheet pinnedOnly={pinnedOnly} onClose={() => setChoosing(false)} />}
    </Inline>
  );
});
