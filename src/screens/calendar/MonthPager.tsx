import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Icon } from '../../ui/Icon';
import { IconButton } from '../../ui/IconButton';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed, TOUCH } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { MonthGrid, type MonthGridProps } from './MonthGrid';
import { addMonths, YEAR, type Month } from './months';
import { usePartName } from './names';
import { useSideSwipe } from './side-swipe';

/** Each page of years starts this many before the year in view: memories mostly lie in the past. */
const YEARS_BEFORE = 8;
/** Pressing the title goes up a level, and choosing goes down one. `months` is how far a page turns. */
const LEVELS = {
  days: { months: 1, up: 'months' },
  months: { months: YEAR, up: 'years' },
  years: { months: YEAR * YEAR, up: 'days' },
} as const;

const useStyles = themed((colours) => ({
  heading: { flex: 1, alignItems: 'flex-start' },
  title: { minHeight: TOUCH, flexDirection: 'row', alignItems: 'center', gap: space.xs, paddingHorizontal: space.sm },
  titleText: { flexShrink: 1 },
  // A date picker is as tall as the longest month, so that on a sheet its arrows stay under the thumb.
  sixWeeks: { minHeight: 334 },
  option: { width: '33.3%', minHeight: 64, justifyContent: 'center', borderRadius: radius.md },
  current: { backgroundColor: colours.accentSoft },
}));

/** A month's days. It turns by swipe or arrow, and its title leads to other months and years. */
export function MonthPager({ onTurn, ...grid }: MonthGridProps & { onTurn(month: Month): void }): ReactElement {
  const t = useT();
  const styles = useStyles();
  const formatDate = useFormatDate();
  const [level, setLevel] = useState<keyof typeof LEVELS>('days');
  const { month } = grid;
  const turn = (pages: number): void => onTurn(addMonths(month, pages * LEVELS[level].months));
  const swipe = useSideSwipe(turn);

  const monthName = usePartName('month');
  const yearName = usePartName('year');
  const yearAt = (i: number): Month => addMonths(month, (i - YEARS_BEFORE) * YEAR);
  const title = {
    days: formatDate(month, 'month'),
    months: yearName(month),
    years: `${yearName(yearAt(0))} – ${yearName(yearAt(YEAR - 1))}`,
  }[level];

  function option(i: number): ReactElement {
    const years = level === 'years';
    const target = years ? yearAt(i) : addMonths(`${month.slice(0, 4)}-01`, i);
    function choose(): void {
      onTurn(target);
      setLevel(years ? 'months' : 'days');
    }
    return (
      <Touchable key={i} onPress={choose} style={[styles.option, target === month && styles.current]}>
        <Text centred>{years ? yearName(target) : monthName(target)}</Text>
      </Touchable>
    );
  }

  return (
    <View {...swipe} style={[swipe.style, !grid.marksOf && styles.sixWeeks]}>
      <Inline gap="none">
        <View style={styles.heading}>
          <Touchable
            aria-label={`${title}, ${t(`calendar.choose.${LEVELS[level].up}`)}`}
            onPress={() => setLevel(LEVELS[level].up)}
            style={styles.title}
          >
            <Text variant="title" aria-live="polite" style={styles.titleText}>
              {title}
            </Text>
            <Icon shape={ChevronDown} size={18} tone="accent" />
          </Touchable>
        </View>
        <IconButton repeats icon={ChevronLeft} label={t(`calendar.previous.${level}`)} onPress={() => turn(-1)} />
        <IconButton repeats icon={ChevronRight} label={t(`calendar.next.${level}`)} onPress={() => turn(1)} />
      </Inline>
      {level === 'days' ? (
        <MonthGrid {...grid} />
      ) : (
        <Inline gap="none" wrap>
          {Array.from({ length: YEAR }, (_, i) => option(i))}
        </Inline>
      )}
    </View>
  );
}
