import CheckCheck from 'lucide-react-native/icons/check-check';
import Crown from 'lucide-react-native/icons/crown';
import Lightbulb from 'lucide-react-native/icons/lightbulb';
import MapPin from 'lucide-react-native/icons/map-pin';
import Merge from 'lucide-react-native/icons/merge';
import type { ReactElement } from 'react';
import type { ItineraryPreview } from '../../core/transfer/itinerary/receive';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Button } from '../../ui/Button';
import { Group, Row } from '../../ui/Group';
import { Notice } from '../../ui/Notice';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { Figures } from '../transfer/Figures';
import { dotted } from './page/context';

interface Props {
  preview: ItineraryPreview;
  /** Given where the trip or plan itself needs Premium. */
  onPlacesOnly?(): Promise<void>;
}

/** What a shared page holds, and what taking it in would do. */
export function ItineraryOutline({ preview, onPlacesOnly }: Props): ReactElement {
  const t = useT();
  const formatDate = useFormatDate();
  const { subject, name, days, ideas, isKnown, places } = preview;
  const figures = [
    { icon: MapPin, title: t('itinerary.receive.newPlaces'), count: places.added },
    {
      icon: CheckCheck,
      title: t('itinerary.receive.knownPlaces'),
      detail: t('itinerary.receive.knownPlacesText'),
      count: places.known,
    },
  ];
  const dayName = (index: number, count: number): string =>
    subject.kind === 'trip' ? t('trips.day', { number: index + 1 }) : t('plans.stops', { count });

  return (
    <Stack>
      <Stack gap="none">
        <Text variant="display" role="heading" aria-level={2}>
          {name}
        </Text>
        <Text tone="muted">{t(`itinerary.receive.${subject.kind}.kind`)}</Text>
      </Stack>
      {onPlacesOnly && (
        <Notice kind="accent" icon={Crown} text={t('itinerary.receive.locked')}>
          <Button label={t('itinerary.receive.placesOnly')} onPress={onPlacesOnly} />
        </Notice>
      )}
      {isKnown && <Notice icon={Merge} text={t('itinerary.receive.known')} />}
      <Figures figures={figures} />
      {days.length + ideas > 0 && (
        <Group>
          {days.map(({ date, stops }, i) => (
            <Row
              key={i}
              title={dotted(dayName(i, stops.length), date && formatDate(date, 'weekday'))}
              detail={dotted(...stops) || t('trips.nothingYet')}
            />
          ))}
          {ideas > 0 && <Row icon={Lightbulb} title={t('trips.ideaCount', { count: ideas })} />}
        </Group>
      )}
    </Stack>
  );
}
