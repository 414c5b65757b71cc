import { useState, type ReactElement } from 'react';
import { readTime } from '../../core/hours';
import { LIMITS } from '../../core/model';
import { minutesOf, timeOf, USUAL_STAY_MINUTES, type ShownStop } from '../../core/plans/calls';
import { placeName } from '../../core/plans/place';
import type { StopDetails } from '../../core/plans/trip-view';
import { fits } from '../../core/text/length';
import { useT } from '../../i18n';
import { useFormatTime } from '../../i18n/times';
import { Button } from '../../ui/Button';
import { Chip, ChipWrap } from '../../ui/Chip';
import { Field } from '../../ui/Field';
import { Section } from '../../ui/Group';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useLeaveGuard } from '../shared/leave-guard';
import { Sheet } from '../shared/Sheet';
import { useFormatDuration } from './wording';

interface Props {
  stop: ShownStop;
  onSave(details: StopDetails): Promise<boolean>;
  onClose(): void;
}

const STAYS = [15, 30, 45, 60, 90, 120, 180, 240, 360, 480];

/** A stop's fixed time, length of stay and note. */
export function StopDetailsSheet({ stop, onSave, onClose }: Props): ReactElement {
  const t = useT();
  const formatTime = useFormatTime();
  const formatDuration = useFormatDuration();
  const [stored] = useState({ time: stop.time ?? '', stayMinutes: stop.stayMinutes ?? null, note: stop.note ?? '' });
  const [typed, setTyped] = useState(stored.time);
  const [stayMinutes, setStayMinutes] = useState(stored.stayMinutes);
  const [note, setNote] = useState(stored.note);
  const [askedToSave, setAskedToSave] = useState(false);
  const minutes = readTime(typed);
  const time = minutes === null ? null : timeOf(minutes);
  const badTime = typed.trim() !== '' && time === null;
  const tooLong = !fits(note.trim(), LIMITS.note);
  const unsaved = typed !== stored.time || stayMinutes !== stored.stayMinutes || note !== stored.note;
  useLeaveGuard(unsaved);

  async function save(): Promise<void> {
    setAskedToSave(true);
    if (!badTime && !tooLong && (await onSave({ time, stayMinutes, note }))) onClose();
  }

  return (
    <Sheet
      title={placeName(stop)}
      unsaved={unsaved}
      onClose={onClose}
      footer={<Button kind="primary" label={t('common.save')} onPress={save} />}
    >
      <Stack gap="xs">
        <Field
          label={t('plans.details.time')}
          placeholder={t('plans.details.timeExample')}
          value={typed}
          onChangeText={setTyped}
          onSubmitEditing={save}
          autoCapitalize="none"
          autoCorrect={false}
          enterKeyHint="done"
          error={askedToSave && badTime ? t('common.problem.badTime') : null}
        />
        <Text variant="caption" tone="muted" aria-live="polite">
          {time ? t('plans.details.keptFor', { time: formatTime(minutesOf(time)) }) : t('plans.details.timeHelp')}
        </Text>
      </Stack>
      <Section title={t('plans.details.stay')}>
        <ChipWrap>
          {STAYS.map((stay) => (
            <Chip
              key={stay}
              label={formatDuration(stay)}
              selected={stay === (stayMinutes ?? USUAL_STAY_MINUTES)}
              onPress={() => setStayMinutes(stay)}
            />
          ))}
        </ChipWrap>
      </Section>
      <Field
        label={t('plans.details.note')}
        placeholder={t('plans.details.noteExample')}
        lines={2}
        value={note}
        onChangeText={setNote}
        error={tooLong ? t('common.problem.tooLong', { limit: LIMITS.note }) : null}
      />
    </Sheet>
  );
}
