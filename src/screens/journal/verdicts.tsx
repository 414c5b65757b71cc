import Heart from 'lucide-react-native/icons/heart';
import Meh from 'lucide-react-native/icons/meh';
import ThumbsDown from 'lucide-react-native/icons/thumbs-down';
import type { ReactElement } from 'react';
import { VERDICTS, type Verdict } from '../../core/model';
import { useT } from '../../i18n';
import { Chip } from '../../ui/Chip';
import { Icon, type IconShape } from '../../ui/Icon';
import { Inline } from '../../ui/Stack';
import { Text, type Tone } from '../../ui/Text';

export const VERDICT_ICONS: Record<Verdict, IconShape> = { again: Heart, fine: Meh, no: ThumbsDown };

export const verdictTone = (verdict: Verdict): Tone => (verdict === 'again' ? 'accent' : 'muted');

export function VerdictLabel({ verdict }: { verdict: Verdict }): ReactElement {
  const t = useT();
  const tone = verdictTone(verdict);
  return (
    <Inline gap="xs">
      <Icon shape={VERDICT_ICONS[verdict]} size={15} tone={tone} />
      <Text variant="label" tone={tone}>
        {t(`journal.verdicts.${verdict}`)}
      </Text>
    </Inline>
  );
}

interface Props {
  value: Verdict | null;
  onChange(verdict: Verdict | null): void;
  offered?: readonly Verdict[];
}

/** To put in a `ChipStrip` or `ChipWrap`. Pressing the chosen one clears the choice. */
export function VerdictChips({ value, onChange, offered = VERDICTS }: Props): ReactElement[] {
  const t = useT();
  return offered.map((verdict) => (
    <Chip
      key={verdict}
      icon={VERDICT_ICONS[verdict]}
      label={t(`journal.verdicts.${verdict}`)}
      selected={verdict === value}
      onPress={() => onChange(verdict === value ? null : verdict)}
    />
  ));
}
