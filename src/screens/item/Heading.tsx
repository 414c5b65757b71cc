import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { ItemDetail } from '../../core/library/browse';
import { nameKey } from '../../core/text/fold';
import { useLanguage, useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useToday } from '../../queries/clock';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { HoursBadge } from '../hours/HoursBadge';
import { GenreBadge, useGenres } from '../shared/genres';
import type { Verbs } from '../shared/verbs';
import type { ItemForm } from './form';
import { TextField } from './TextField';

const styles = StyleSheet.create({ facts: { flexShrink: 1 }, line: { paddingBottom: space.xs } });

/** A place goes by its name. The shop of a recipe or a product is only where it came from. */
export const leadsWithName = (item: ItemDetail, { kind }: Verbs): boolean => kind === 'place' && item.shopName !== null;

/** As with a map link, whose title is its place's name. The title is then edited further down. */
export const titleRepeatsName = (item: ItemDetail, verbs: Verbs): boolean =>
  leadsWithName(item, verbs) && nameKey(item.title) === nameKey(item.shopName ?? '');

interface Props {
  item: ItemDetail;
  form: ItemForm;
  verbs: Verbs;
}

/** The genre, the area and the last visit, on one line. */
function Facts({ item: { area, visits }, form: { values }, verbs }: Props): ReactElement | null {
  const t = useT();
  const language = useLanguage();
  const formatDate = useFormatDate();
  const genre = useGenres().get(values.genreId);
  const now = useToday();
  // The last visit that has happened, or else the next that is planned.
  const day = (visits.filter((visit) => visit.day <= now).at(-1) ?? visits[0])?.day;
  const names = language === 'ja' ? [area?.city.ja, area?.district?.ja] : [area?.district?.en, area?.city.en];
  const facts = [
    genre?.label,
    [...new Set(names)].filter(Boolean).join(language === 'ja' ? ' ' : ', '),
    day && (day > now ? t('item.planned', { date: formatDate(day) }) : verbs.doneOn(formatDate(day))),
  ].filter(Boolean);
  if (facts.length === 0) return null;

  return (
    <Inline testID="facts" style={styles.line}>
      {genre && <GenreBadge genre={genre} />}
      <Text variant="label" tone="muted" style={styles.facts}>
        {facts.join(' · ')}
      </Text>
    </Inline>
  );
}

/** The place's name with the post's title beneath it, or the title alone. */
export function Heading({ item, form, verbs }: Props): ReactElement {
  const { values, change } = form;
  const named = leadsWithName(item, verbs);
  const facts = (
    <>
      <Facts {...{ item, form, verbs }} />
      <HoursBadge card={item} />
    </>
  );
  return (
    <Stack gap="none">
      {named && <TextField name="shopName" variant="title" value={values.shopName} change={change} />}
      {named && facts}
      {!titleRepeatsName(item, verbs) && (
        <TextField name="title" variant={named ? 'body' : 'title'} value={values.title} change={change} />
      )}
      {!named && facts}
    </Stack>
  );
}
