import CalendarDays from 'lucide-react-native/icons/calendar-days';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useScrollToTop } from '@react-navigation/native';
import { useRef, type ReactElement } from 'react';
import { ScrollView, StyleSheet, type ScrollViewInstance } from 'react-native';
import type { Year, YearPlace } from '../../core/journal';
import { useLanguage, useT } from '../../i18n';
import { useSteadyRead } from '../../queries/read';
import { EmptyState } from '../../ui/EmptyState';
import { IconButton } from '../../ui/IconButton';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { column, space } from '../../ui/theme';
import { areaText } from '../shared/area-text';
import { addMonths, YEAR, type Month } from './months';
import { usePartName } from './names';
import { Shelf, type Shelved } from './Shelf';
import { useSideSwipe } from './side-swipe';
import { YearCities } from './YearCities';
import { YearMonths } from './YearMonths';

const styles = StyleSheet.create({
  content: { ...column, gap: space.xl, paddingBottom: space.xxl },
  heading: { paddingLeft: space.lg, paddingRight: space.sm },
  title: { flex: 1 },
  figures: { paddingHorizontal: space.lg },
  figure: { flexGrow: 1, minWidth: 64 },
});

function Figures({ year }: { year: Year }): ReactElement {
  const t = useT();
  const language = useLanguage();
  const counts = {
    visits: year.visitCount,
    places: year.placeCount,
    cities: year.cities.length,
    photos: year.photoCount,
  };
  return (
    <Inline wrap style={styles.figures}>
      {(Object.keys(counts) as (keyof typeof counts)[]).map((name) => (
        <Stack key={name} accessible gap="none" style={styles.figure}>
          <Text variant="display" tone="accent">
            {counts[name].toLocaleString(language)}
          </Text>
          <Text variant="caption" tone="muted">
            {t(`calendar.year.figures.${name}`, { count: counts[name] })}
          </Text>
        </Stack>
      ))}
    </Inline>
  );
}

interface Props {
  /** Any month of the year. */
  month: Month;
  onTurn(month: Month): void;
  onOpen(month: Month): void;
}

/** A year at a glance: its figures and months, its favourites, its cities and its most visited places. */
export function YearView({ month, onTurn, onOpen }: Props): ReactElement {
  const t = useT();
  const language = useLanguage();
  const yearName = usePartName('year');
  const number = month.slice(0, 4);
  const year = useSteadyRead('readYear', number);
  const turn = (pages: number): void => onTurn(addMonths(month, pages * YEAR));
  const swipe = useSideSwipe(turn);
  const scroll = useRef<ScrollViewInstance>(null);
  useScrollToTop(scroll);

  const shelved = (place: YearPlace): Shelved => ({
    ...place,
    detail: [t('calendar.visits', { count: place.visitCount }), areaText(place.card.area, language)]
      .filter(Boolean)
      .join('\n'),
  });

  return (
    <ScrollView ref={scroll} contentContainerStyle={styles.content}>
      <Stack {...swipe}>
        <Inline gap="none" style={styles.heading}>
          <Text variant="title" role="heading" aria-level={2} aria-live="polite" style={styles.title}>
            {yearName(month)}
          </Text>
          <IconButton repeats icon={ChevronLeft} label={t('calendar.previous.months')} onPress={() => turn(-1)} />
          <IconButton repeats icon={ChevronRight} label={t('calendar.next.months')} onPress={() => turn(1)} />
        </Inline>
        {year && year.visitCount > 0 && <Figures year={year} />}
        <YearMonths year={number} months={year?.months ?? {}} onOpen={onOpen} />
      </Stack>
      {year?.visitCount === 0 && (
        <EmptyState icon={CalendarDays} title={t('calendar.year.empty')} text={t('calendar.howTo')} />
      )}
      <Shelf title={t('calendar.year.favourites')} items={year?.favourites.map(shelved) ?? []} />
      <YearCities cities={year?.cities ?? []} />
      <Shelf title={t('calendar.year.places')} items={year?.places.map(shelved) ?? []} />
    </ScrollView>
  );
}
