import type { ReactElement } from 'react';
import { isFiltered } from '../../core/library/filter';
import { useT } from '../../i18n';
import { useRead, useSteadyRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { ChipWrap } from '../../ui/Chip';
import { Section } from '../../ui/Group';
import { GenreChips } from '../shared/genres';
import { Sheet } from '../shared/Sheet';
import { useFilter, useFilterActions } from './browsing';
import { BeenChip, CityChip, OpenNowChip, TagChip, ToVisitChip, VerdictFilter } from './chips';
import { ManyChips } from './ManyChips';

/** Every filter. Each takes effect at once, and the button says how much is left. */
export function FilterSheet({ pinnedOnly, onClose }: { pinnedOnly?: boolean; onClose(): void }): ReactElement {
  const t = useT();
  const filter = useFilter();
  const { change, clear } = useFilterActions();
  const cities = useRead('listCities') ?? [];
  const tags = useRead('listTags') ?? [];
  const count = useSteadyRead('countMatching', { ...filter, pinned: pinnedOnly });

  const footer = (
    <>
      <Button label={t('home.filters.clear')} disabled={!isFiltered(filter)} onPress={clear} />
      <Button
        kind="primary"
        label={count ? t('home.filters.show', { count }) : t(count === 0 ? 'home.noMatch' : 'common.done')}
        onPress={onClose}
      />
    </>
  );

  return (
    <Sheet title={t('home.filters.title')} onClose={onClose} footer={footer}>
      <ChipWrap>
        <BeenChip been />
        <BeenChip been={false} />
        <ToVisitChip />
        <OpenNowChip />
      </ChipWrap>
      <Section title={t('journal.verdict')}>
        <ChipWrap>
          <VerdictFilter />
        </ChipWrap>
      </Section>
      <ManyChips
        title={t('home.filters.city')}
        findLabel={t('home.filters.findCity')}
        choices={cities}
        chosenId={filter.cityId}
        textOf={({ names }) => Object.values(names).join('\n')}
        chip={(city) => <CityChip key={city.id} city={city} />}
      />
      <Section title={t('home.filters.genre')}>
        <ChipWrap>
          <GenreChips value={filter.genreId ?? null} onChange={(id) => change({ genreId: id ?? undefined })} />
        </ChipWrap>
      </Section>
      <ManyChips
        title={t('home.filters.tag')}
        findLabel={t('genres.findTag')}
        choices={tags}
        chosenId={filter.tagId}
        textOf={({ name }) => `#${name}`}
        chip={(tag) => <TagChip key={tag.id} tag={tag} />}
      />
    </Sheet>
  );
}
