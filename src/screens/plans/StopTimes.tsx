import AlarmClock from 'lucide-react-native/icons/alarm-clock';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useT } from '../../i18n';
import { Icon, type IconShape } from '../../ui/Icon';
import { Inline } from '../../ui/Stack';
import { Text, type Tone } from '../../ui/Text';
import type { DayTimeline } from './day-timeline';
import { useFormatDayTime } from './wording';

const styles = StyleSheet.create({ words: { flexShrink: 1 } });

function Line({ icon, tone, text }: { icon?: IconShape; tone: Tone; text: string }): ReactElement {
  return (
    <Inline gap="xs">
      {icon && <Icon shape={icon} size={13} tone={tone} />}
      <Text variant="caption" tone={tone} style={styles.words}>
        {text}
      </Text>
    </Inline>
  );
}

/** When a stop starts and ends, and what is wrong with that, if anything. */
export function StopTimes({ timeline, index }: { timeline: DayTimeline; index: number }): ReactElement | null {
  const t = useT();
  const formatTime = useFormatDayTime();
  const [call, stop] = [timeline.calls[index], timeline.stops[index]];
  if (!call || !stop) return null;
  const { clash, arrivesAt, startsAt, endsAt } = stop;
  const kind = clash === 'closed' && call.open?.length === 0 ? 'closedAllDay' : clash;

  return (
    <>
      {call.time === null ? (
        <Line tone="ink" text={t('plans.span', { from: formatTime(startsAt), to: formatTime(endsAt) })} />
      ) : (
        <Line icon={AlarmClock} tone="accent" text={t('plans.fixedAt', { time: formatTime(call.time) })} />
      )}
      {kind && (
        <Line icon={TriangleAlert} tone="danger" text={t(`plans.clash.${kind}`, { time: formatTime(arrivesAt) })} />
      )}
    </>
  );
}
