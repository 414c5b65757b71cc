import Info from 'lucide-react-native/icons/info';
import type { ReactElement } from 'react';
import type { Hours } from '../../core/hours';
import { useT } from '../../i18n';
import { Notice } from '../../ui/Notice';
import { Text } from '../../ui/Text';

/** What the timetable cannot tell. */
export function Advice({ hours: { cautions } }: { hours: Hours }): ReactElement {
  const t = useT();
  if (cautions.length > 0)
    return <Notice icon={Info} text={cautions.map((caution) => t(`hours.caution.${caution}`)).join('\n')} />;
  return (
    <Text variant="caption" tone="muted">
      {t('hours.caution.none')}
    </Text>
  );
}
