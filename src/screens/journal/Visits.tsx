import ImagePlus from 'lucide-react-native/icons/image-plus';
import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import type { Item, Visit } from '../../core/library/item';
import type { ItemKind } from '../../core/library/kind';
import { photoNamesOf } from '../../core/library/visits';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useToday } from '../../queries/clock';
import { Button } from '../../ui/Button';
import { Icon } from '../../ui/Icon';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed, TOUCH, type } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { Mosaic } from './Mosaic';
import { VerdictLabel } from './verdicts';

const FIRST_SHOWN = 3;
/** As wide as the icons of Detail's other rows, so that all their texts line up. */
const RAIL = 20;

const useStyles = themed((colours) => ({
  visit: { flexDirection: 'row', gap: space.md },
  rail: { width: RAIL, alignItems: 'center', paddingTop: 17 },
  dot: { width: 10, height: 10, borderRadius: radius.pill, borderWidth: 2, borderColor: colours.accent },
  past: { backgroundColor: colours.accent },
  line: { flex: 1, width: 2, marginTop: space.sm, marginBottom: -9, backgroundColor: colours.hairline },
  body: { paddingBottom: space.sm },
  dateline: { minHeight: TOUCH },
  facts: { columnGap: space.md },
  date: { ...type.title, fontSize: 17, lineHeight: 24 },
  words: { paddingBottom: space.xs },
  add: { flexGrow: 1, minHeight: TOUCH, flexDirection: 'row', alignItems: 'center', gap: space.md },
}));

interface Props {
  item: Item;
  kind: ItemKind;
  /** With no visit, for a new one. */
  onEdit(visit?: Visit): void;
  onOpenPhoto(name: string): void;
}

function VisitRow({ item, visit, onEdit, onOpenPhoto }: Omit<Props, 'kind'> & { visit: Visit }): ReactElement {
  const t = useT();
  const styles = useStyles();
  const today = useToday();
  const formatDate = useFormatDate();
  const { day, verdict, text } = visit;
  const photos = photoNamesOf(item, visit.id);
  const date = day === today ? t('calendar.today') : formatDate(day);

  return (
    <View testID="visit" style={styles.visit}>
      <View style={styles.rail}>
        <View style={[styles.dot, day <= today && styles.past]} />
        <View style={styles.line} />
      </View>
      <Stack gap="xs" fill style={styles.body}>
        <Touchable onPress={() => onEdit(visit)}>
          <Inline style={styles.dateline}>
            <Inline gap="none" wrap fill style={styles.facts}>
              <Text style={styles.date}>{day > today ? t('item.planned', { date }) : date}</Text>
              {verdict && <VerdictLabel verdict={verdict} />}
            </Inline>
            <View role="img" aria-label={t('common.edit')}>
              <Icon shape={Pencil} size={16} tone="muted" />
            </View>
          </Inline>
          {text ? <Text style={styles.words}>{text}</Text> : null}
          {day === today && !text && photos.length === 0 && (
            <Inline style={styles.words}>
              <Icon shape={ImagePlus} size={18} tone="accent" />
              <Text variant="label" tone="accent">
                {t('journal.invite')}
              </Text>
            </Inline>
          )}
        </Touchable>
        <Mosaic names={photos} onOpen={onOpenPhoto} />
      </Stack>
    </View>
  );
}

/** An item's visits as a timeline, the latest first, and the row that adds one. */
export function Visits({ kind, ...props }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const [showsAll, setShowsAll] = useState(false);
  const { visits } = props.item;
  const shown = visits.slice(showsAll ? 0 : -FIRST_SHOWN).reverse();

  return (
    <View role="group" aria-label={t('journal.title')}>
      {shown.map((visit) => (
        <VisitRow key={visit.id} {...props} visit={visit} />
      ))}
      <Inline wrap gap="none">
        <Touchable onPress={() => props.onEdit()} style={styles.add}>
          <Icon shape={Plus} tone="muted" />
          <Text tone="muted">{t(`journal.add.${kind}`)}</Text>
        </Touchable>
        {shown.length < visits.length && (
          <Button
            kind="quiet"
            label={t('journal.showAll', { count: visits.length })}
            onPress={() => setShowsAll(true)}
          />
        )}
      </Inline>
    </View>
  );
}
