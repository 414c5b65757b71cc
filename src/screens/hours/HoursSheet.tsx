import { useDeferredValue, useState, type ReactElement } from 'react';
import { readHours } from '../../core/hours';
import type { Item } from '../../core/library/item';
import { LIMITS } from '../../core/model';
import { fits } from '../../core/text/length';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { Field } from '../../ui/Field';
import { Section } from '../../ui/Group';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useBusyAct } from '../shared/act';
import { useLeaveGuard } from '../shared/leave-guard';
import { Sheet } from '../shared/Sheet';
import { useUndoToast } from '../shared/undo';
import { Advice } from './Advice';
import { Timetable } from './Timetable';

function Reading({ text }: { text: string }): ReactElement {
  const t = useT();
  const hours = readHours(useDeferredValue(text));
  return (
    <Section title={t('hours.understood')}>
      {hours ? (
        <Stack gap="sm">
          <Timetable hours={hours} />
          {hours.cautions.length > 0 && <Advice hours={hours} />}
        </Stack>
      ) : (
        <Text variant="caption" tone="muted">
          {t('hours.tryForm')}
        </Text>
      )}
    </Section>
  );
}

/** The hours as free text, over what is understood of it as it is typed. */
export function HoursSheet({ item, onClose }: { item: Pick<Item, 'id' | 'hours'>; onClose(): void }): ReactElement {
  const t = useT();
  const undoToast = useUndoToast();
  const [act, busy] = useBusyAct();
  const [text, setText] = useState(item.hours ?? '');
  const [problem, setProblem] = useState<string | null>(null);
  const changed = text.trim() !== (item.hours ?? '');
  useLeaveGuard(changed);
  const tooLong = !fits(text.trim(), LIMITS.hours);

  async function save(hours: string): Promise<void> {
    if (busy) return;
    const outcome = await act((api) => api.editItem(item.id, { hours }), setProblem);
    if (!outcome.ok) return;
    onClose();
    undoToast(t(hours ? 'hours.saved' : 'hours.removed'), outcome.value);
  }

  const footer = (
    <>
      {item.hours ? <Button kind="danger" label={t('hours.remove')} onPress={() => save('')} /> : null}
      <Button
        kind="primary"
        label={t('common.save')}
        disabled={!changed || tooLong}
        busy={busy}
        onPress={() => save(text.trim())}
      />
    </>
  );

  return (
    <Sheet title={t('hours.title')} unsaved={changed} onClose={onClose} footer={footer}>
      <Field
        label={t('hours.field')}
        placeholder={t('hours.example')}
        lines={3}
        autoCorrect={false}
        autoFocus
        value={text}
        error={tooLong ? t('common.problem.tooLong', { limit: LIMITS.hours }) : problem}
        onChangeText={(typed) => {
          setText(typed);
          setProblem(null);
        }}
      />
      {text.trim() !== '' && !tooLong && <Reading text={text} />}
    </Sheet>
  );
}
