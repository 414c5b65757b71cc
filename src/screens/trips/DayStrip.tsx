import { useEffect, useRef, type ComponentRef, type ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useToday } from '../../queries/clock';
import { Text } from '../../ui/Text';
import { radius, space, themed, TOUCH } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import type { DayRoute } from './day-routes';

interface Props {
  days: DayRoute[];
  /** Null is the overview. */
  shown: Day | null;
  onShow(day: Day | null): void;
}

/** So much of the tab before the chosen one stays in view. */
const LEAD = 72;

const useStyles = themed((colours) => ({
  strip: { flexGrow: 0, flexShrink: 0 },
  content: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.sm },
  tab: {
    minHeight: TOUCH + space.sm,
    justifyContent: 'center',
    paddingHorizontal: space.md,
    paddingTop: space.xs,
    paddingBottom: space.sm,
    borderRadius: radius.sm,
    overflow: 'hidden',
    outlineOffset: -2,
    backgroundColor: colours.sunken,
  },
  chosen: { backgroundColor: colours.inverse },
  colour: { position: 'absolute', left: 0, right: 0, bottom: 0, height: 4 },
}));

/** The overview and each day, as tabs that carry the days' colours. */
export function DayStrip({ days, shown, onShow }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const today = useToday();
  const formatDate = useFormatDate();
  const strip = useRef<ComponentRef<typeof ScrollView>>(null);
  const offsets = useRef(new Map<Day | null, number>());
  const reveal = (day: Day | null, animated: boolean): void =>
    strip.current?.scrollTo({ x: Math.max(0, (offsets.current.get(day) ?? 0) - LEAD), animated });
  useEffect(() => reveal(shown, true), [shown]);

  function tab(day: Day | null, title: string, detail?: string, colour?: string): ReactElement {
    const chosen = day === shown;
    return (
      <View
        key={day}
        role="none"
        onLayout={({ nativeEvent }) => {
          offsets.current.set(day, nativeEvent.layout.x);
          if (chosen) reveal(day, false);
        }}
      >
        <Touchable
          role="tab"
          aria-selected={chosen}
          onPress={() => onShow(day)}
          style={[styles.tab, chosen && styles.chosen]}
        >
          <Text variant="label" tone={chosen ? 'onInverse' : 'ink'} maxFontSizeMultiplier={1.4}>
            {title}
          </Text>
          <Text variant="caption" tone={chosen ? 'onInverse' : 'muted'} maxFontSizeMultiplier={1.4}>
            {detail}
          </Text>
          <View style={[styles.colour, { backgroundColor: colour }]} />
        </Touchable>
      </View>
    );
  }

  return (
    <ScrollView
      ref={strip}
      horizontal
      role="tablist"
      showsHorizontalScrollIndicator={false}
      style={styles.strip}
      contentContainerStyle={styles.content}
    >
      {tab(null, t('trips.overview'), t('trips.days', { count: days.length }))}
      {days.map(({ date, label, colour }) =>
        tab(date, label, date === today ? t('calendar.today') : formatDate(date, 'weekday'), colour),
      )}
    </ScrollView>
  );
}
