import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Day } from '../../core/model';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { useRead } from '../../queries/read';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { column, radius, space, themed, type } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { CardPhoto } from '../shared/CardPhoto';

const useStyles = themed((colours) => ({
  margin: { ...column, paddingHorizontal: space.lg, paddingBottom: space.lg },
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.lg,
    padding: space.md,
    borderRadius: radius.md,
    backgroundColor: colours.accentSoft,
  },
  snapshot: { width: 76, height: 76, borderWidth: 3, borderColor: colours.surface, transform: [{ rotate: '-4deg' }] },
  name: { ...type.title, fontSize: 18, lineHeight: 24 },
}));

/** "A year ago": the best of this week in an earlier year, which leads to its day. Nothing, if there is none. */
export function YearAgo({ onOpen }: { onOpen(day: Day): void }): ReactElement | null {
  const t = useT();
  const styles = useStyles();
  const formatDate = useFormatDate();
  const memory = useRead('readMemory');
  if (!memory) return null;

  const { card, visit, photos } = memory.entry;
  return (
    <View style={styles.margin}>
      <Touchable onPress={() => onOpen(visit.day)} style={styles.card}>
        <CardPhoto small card={{ ...card, localThumbPath: photos[0] ?? card.localThumbPath }} style={styles.snapshot} />
        <Stack gap="none" fill>
          <Text variant="label" tone="accent">
            {t('calendar.yearsAgo', { count: memory.yearsAgo })}
          </Text>
          <Text numberOfLines={2} style={styles.name}>
            {placeName(card)}
          </Text>
          <Text variant="caption" tone="muted" numberOfLines={2}>
            {[formatDate(visit.day), visit.text].filter(Boolean).join(' · ')}
          </Text>
        </Stack>
      </Touchable>
    </View>
  );
}
