import Clock from 'lucide-react-native/icons/clock';
import Pencil from 'lucide-react-native/icons/pencil';
import { memo, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { readHours, wallClock, zoneOf, type Hours } from '../../core/hours';
import type { Item } from '../../core/library/item';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useFormatTime } from '../../i18n/times';
import { useApp } from '../../queries/app';
import { useMinute } from '../../queries/clock';
import { Group, Row } from '../../ui/Group';
import { Icon } from '../../ui/Icon';
import { IconButton } from '../../ui/IconButton';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { Advice } from './Advice';
import { HoursBadge } from './HoursBadge';
import { HoursSheet } from './HoursSheet';
import { Timetable } from './Timetable';

const styles = StyleSheet.create({
  state: { paddingLeft: space.lg, paddingRight: space.xs, paddingVertical: space.sm },
  part: { paddingHorizontal: space.lg, paddingVertical: space.md },
});

/** The week on the place's own clock, which it names where that is not the device's. */
function Week({ hours, pin }: { hours: Hours; pin: Item['pin'] }): ReactElement {
  const t = useT();
  const formatTime = useFormatTime();
  const now = useMinute();
  const deviceZone = useApp().clock.zone();
  const [there, here] = [wallClock(zoneOf(pin, deviceZone), now), wallClock(deviceZone, now)];
  const localTime = there && there.minute !== here?.minute && t('hours.localTime', { time: formatTime(there.minute) });
  const aboutClock = pin ? localTime : t('hours.deviceTime');
  return (
    <Stack gap="sm" style={styles.part}>
      <Timetable hours={hours} today={there?.today.day} />
      {aboutClock ? (
        <Text variant="caption" tone="muted">
          {aboutClock}
        </Text>
      ) : null}
      <Advice hours={hours} />
    </Stack>
  );
}

/** The hours in their source's own words, with who set them and when. */
function Source({ item: { hours, stamps } }: { item: Item }): ReactElement {
  const t = useT();
  const formatDate = useFormatDate();
  const { by, at } = stamps.hours ?? {};
  const source = by === 'ai' || by === 'geocoder' ? 'page' : by;
  return (
    <Stack gap="xs" style={styles.part}>
      <Text variant="caption" selectable>
        {hours}
      </Text>
      <Text variant="caption" tone="muted">
        {[
          source && at && t(`hours.source.${source}`, { date: formatDate(at) }),
          !readHours(hours) && t('hours.notUnderstood'),
        ]
          .filter(Boolean)
          .join('\n')}
      </Text>
    </Stack>
  );
}

/** Detail's part about when the place is open. */
export const HoursSection = memo(function HoursSection({ item }: { item: Item }): ReactElement {
  const t = useT();
  const [editing, setEditing] = useState(false);
  const hours = readHours(item.hours);
  const edit = (): void => setEditing(true);

  return (
    <>
      {item.hours ? (
        <Group>
          <Inline gap="md" style={styles.state}>
            <Icon shape={Clock} tone="muted" />
            <Stack fill>
              <HoursBadge card={item} large />
            </Stack>
            <IconButton icon={Pencil} tone="muted" label={t('hours.edit')} onPress={edit} />
          </Inline>
          {hours && <Week hours={hours} pin={item.pin} />}
          <Source item={item} />
        </Group>
      ) : (
        <Group>
          <Row icon={Clock} title={t('hours.add')} onPress={edit} />
        </Group>
      )}
      {editing && <HoursSheet item={item} onClose={() => setEditing(false)} />}
    </>
  );
});
