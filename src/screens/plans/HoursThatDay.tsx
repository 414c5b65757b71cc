import type { ReactElement } from 'react';
import type { Card } from '../../core/library/cards';
import type { Day } from '../../core/model';
import { openOn } from '../../core/plans/calls';
import { useT } from '../../i18n';
import { Text } from '../../ui/Text';
import { HoursBadge } from '../hours/HoursBadge';
import { useSpansText } from '../hours/wording';

/** A place's hours on the day that is being planned or, with no day, whether it is open now. */
export function HoursThatDay({ card, date }: { card: Card; date: Day | null | undefined }): ReactElement | null {
  const t = useT();
  const spansText = useSpansText();
  if (!date) return <HoursBadge card={card} />;
  const [spans] = openOn(card, [date]);
  return spans ? (
    <Text variant="caption" tone={spans.length === 0 ? 'danger' : 'muted'}>
      {t('plans.hoursThatDay', { hours: spansText(spans) })}
    </Text>
  ) : null;
}
