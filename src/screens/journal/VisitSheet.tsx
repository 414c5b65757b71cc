import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Item } from '../../core/library/item';
import type { ItemKind } from '../../core/library/kind';
import { photoNamesOf } from '../../core/library/visits';
import type { Day } from '../../core/model';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useToday } from '../../queries/clock';
import { Button } from '../../ui/Button';
import { ChipWrap } from '../../ui/Chip';
import { Field } from '../../ui/Field';
import { Group, Row } from '../../ui/Group';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { MonthPager } from '../calendar/MonthPager';
import { monthOf, type Month } from '../calendar/months';
import { Sheet } from '../shared/Sheet';
import { DraftPhotos } from './DraftPhotos';
import { VerdictChips } from './verdicts';
import type { VisitForm } from './visit-form';

const styles = StyleSheet.create({ calendar: { padding: space.xs } });

/** The calendar opens in place, since this is on a sheet already. */
function DayRow({ label, day, onChange }: { label: string; day: Day; onChange(day: Day): void }): ReactElement {
  const t = useT();
  const today = useToday();
  const formatDate = useFormatDate();
  const [month, setMonth] = useState<Month | null>(null);

  function choose(chosen: Day): void {
    setMonth(null);
    onChange(chosen);
  }

  return (
    <Group>
      <Row
        icon={CalendarDays}
        title={day > today ? t('journal.planned') : label}
        detail={formatDate(day, 'full')}
        onPress={() => setMonth(month ? null : monthOf(day))}
      />
      {month ? (
        <View style={styles.calendar}>
          <MonthPager {...{ month, today }} chosen={day} onTurn={setMonth} onChoose={choose} />
        </View>
      ) : null}
    </Group>
  );
}

interface Props {
  item: Item;
  name: string;
  kind: ItemKind;
  form: VisitForm;
}

/** One visit: its day, verdict, text and photos. All but the day are optional. */
export function VisitSheet({ item, name, kind, form }: Props): ReactElement | null {
  const t = useT();
  const { draft, change, busy, picking, addPhotos, textError } = form;
  const today = useToday();
  if (!draft) return null;

  const isPlanned = draft.day > today;
  const joinsAnother = item.visits.some(({ id, day }) => day === draft.day && id !== draft.id);

  const footer = (
    <>
      {draft.id ? <Button kind="danger" label={t('common.delete')} disabled={busy} onPress={form.remove} /> : null}
      <Button
        kind="primary"
        label={t('common.save')}
        busy={busy}
        disabled={picking || textError !== null}
        onPress={form.save}
      />
    </>
  );
  return (
    // Closing in the middle of a save would release the photos that are being stored.
    <Sheet title={name} unsaved={form.unsaved && !busy} onClose={() => busy || form.close()} footer={footer}>
      <DayRow label={t(`item.verbs.${kind}.date`)} day={draft.day} onChange={(day) => change({ day })} />
      {joinsAnother && !busy && (
        <Text variant="caption" tone="accent" role="status">
          {t('journal.joins')}
        </Text>
      )}
      {!isPlanned && (
        <View role="group" aria-label={t('journal.verdict')}>
          <ChipWrap>
            <VerdictChips value={draft.verdict} onChange={(verdict) => change({ verdict })} />
          </ChipWrap>
        </View>
      )}
      <Field
        label={t(isPlanned ? 'journal.plannedText' : 'journal.text')}
        placeholder={isPlanned ? undefined : t('journal.textHint')}
        lines={2}
        editable={!busy}
        value={draft.text}
        error={textError}
        onChangeText={(text) => change({ text })}
      />
      <DraftPhotos {...{ draft, change, addPhotos, picking }} stored={draft.id ? photoNamesOf(item, draft.id) : []} />
    </Sheet>
  );
}
