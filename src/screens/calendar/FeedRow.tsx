import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Entry } from '../../core/journal/entries';
import type { Day } from '../../core/model';
import { placeName } from '../../core/plans/place';
import { useLanguage, useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useToday } from '../../queries/clock';
import { useRead } from '../../queries/read';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { column, space, themed, type } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { Mosaic } from '../journal/Mosaic';
import { VerdictLabel } from '../journal/verdicts';
import { PlanCard } from '../plans/PlanCard';
import { useNavigator } from '../routes';
import { areaText } from '../shared/area-text';
import { CardPhoto } from '../shared/CardPhoto';
import { GenreBadge, useGenres } from '../shared/genres';
import type { Row } from './feed';
import { usePartName } from './names';
import { useWeekendStyle } from './weekend';

const useStyles = themed((colours) => ({
  row: { ...column, paddingHorizontal: space.lg },
  columns: { alignItems: 'flex-start', paddingBottom: space.xl },
  newDay: { paddingTop: space.lg, borderTopWidth: 1, borderColor: colours.hairline },
  date: { width: 40 },
  number: { ...type.title, fontSize: 24 },
  entry: { gap: space.sm },
  heading: { alignItems: 'flex-start' },
  name: { ...type.title, fontSize: 18, lineHeight: 24 },
  where: { flexShrink: 1 },
  cover: { width: 64, height: 64 },
}));

function DateStamp({ day }: { day: Day }): ReactElement {
  const styles = useStyles();
  const formatDate = useFormatDate();
  const weekday = usePartName('weekday')(day);
  const colour = useWeekendStyle()(day);
  return (
    <View accessible role="heading" aria-level={2} aria-label={formatDate(day, 'full')}>
      <Text variant="caption" tone="muted" centred maxFontSizeMultiplier={1.3} style={colour}>
        {weekday}
      </Text>
      <Text centred maxFontSizeMultiplier={1.3} style={[styles.number, colour]}>
        {Number(day.slice(-2))}
      </Text>
    </View>
  );
}

/** The user's own photos lead. A visit with none has its item's picture, small. */
function EntryCard({ entry: { card, visit, photos } }: { entry: Entry }): ReactElement {
  const t = useT();
  const styles = useStyles();
  const navigation = useNavigator();
  const genre = useGenres().get(card.genreId);
  const isPlanned = visit.day > useToday();
  const where = [isPlanned && t('journal.planned'), genre?.label, areaText(card.area, useLanguage())].filter(Boolean);

  return (
    <Touchable testID="card" onPress={() => navigation.navigate('Item', { id: card.id })} style={styles.entry}>
      <Mosaic names={photos} />
      <Inline gap="md" style={styles.heading}>
        <Stack gap="xs" fill>
          <Text numberOfLines={2} style={styles.name}>
            {placeName(card)}
          </Text>
          {where.length > 0 && (
            <Inline gap="xs">
              {genre && <GenreBadge genre={genre} size={16} />}
              <Text variant="caption" tone="muted" style={styles.where}>
                {where.join(' · ')}
              </Text>
            </Inline>
          )}
          {visit.verdict && <VerdictLabel verdict={visit.verdict} />}
          {visit.text ? <Text numberOfLines={4}>{visit.text}</Text> : null}
        </Stack>
        {photos.length === 0 && <CardPhoto card={card} small style={styles.cover} />}
      </Inline>
    </Touchable>
  );
}

function Plans({ day }: { day: Day }): ReactElement {
  return (
    <Stack>
      {useRead('listPlans', day)?.map((plan) => (
        <PlanCard key={plan.id} plan={plan} />
      ))}
    </Stack>
  );
}

/** A visit or a day's plans, with the date in the margin where a day begins. */
export function FeedRow({ row: { day, entry, startsDay } }: { row: Row }): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.row}>
      <Inline gap="md" style={[styles.columns, startsDay && styles.newDay]}>
        <View style={styles.date}>{startsDay && <DateStamp day={day} />}</View>
        <Stack fill>{entry ? <EntryCard entry={entry} /> : <Plans day={day} />}</Stack>
      </Inline>
    </View>
  );
}
