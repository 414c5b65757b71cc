import { useIsFocused } from '@react-navigation/native';
import Navigation from 'lucide-react-native/icons/navigation';
import X from 'lucide-react-native/icons/x';
import { useEffect, type ReactElement } from 'react';
import { View } from 'react-native';
import type { Card } from '../../core/library/cards';
import { hostOf } from '../../core/links/url';
import type { Point } from '../../core/model';
import { placeName } from '../../core/plans/place';
import { useLanguage, useT } from '../../i18n';
import { onBackButton } from '../../ui/device/page';
import { IconButton } from '../../ui/IconButton';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { HoursBadge } from '../hours/HoursBadge';
import { useDirections } from '../plans/directions';
import { useNavigator } from '../routes';
import { areaText } from '../shared/area-text';
import { CardPhoto } from '../shared/CardPhoto';
import { GenreBadge, useGenres } from '../shared/genres';
import { floating } from './floating';
import { useAreaName, usePinText } from './pin-text';
import { useDistanceText } from './position';

interface Props {
  card: Card;
  position: Point | undefined;
  onClose(): void;
}

const useStyles = themed((colours) => ({
  card: { flexDirection: 'row', borderRadius: radius.lg, ...floating(colours) },
  main: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.md, padding: space.sm, paddingRight: 0 },
  photo: { width: '36%', maxWidth: 112, minHeight: 104, alignSelf: 'stretch' },
  name: { fontSize: 18, lineHeight: 23 },
  facts: { flexShrink: 1 },
  buttons: { justifyContent: 'space-between', padding: space.sm, paddingLeft: space.xs },
  directions: { backgroundColor: colours.accentSoft },
}));

/** The place whose pin was pressed. It leads to its Detail. */
export function PreviewCard({ card, position, onClose }: Props): ReactElement {
  const t = useT();
  const language = useLanguage();
  const styles = useStyles();
  const navigation = useNavigator();
  const directions = useDirections();
  const pinText = usePinText();
  const areaName = useAreaName();
  const genre = useGenres().get(card.genreId);
  const distance = useDistanceText(position)(card.pin);
  const facts = [distance, genre?.label, card.toVisit && t('common.card.toVisit')].filter(Boolean).join(' · ');
  const focused = useIsFocused();
  useEffect(() => (focused ? onBackButton(onClose) : undefined), [focused, onClose]);

  return (
    <View testID="preview" aria-live="polite" style={styles.card}>
      <Touchable onPress={() => navigation.navigate('Item', { id: card.id })} style={styles.main}>
        <CardPhoto card={card} style={styles.photo} />
        <Stack gap="xs" fill>
          <Text variant="title" numberOfLines={2} style={styles.name}>
            {placeName(card)}
          </Text>
          {facts ? (
            <Inline gap="xs">
              {genre && <GenreBadge genre={genre} size={18} />}
              <Text variant="caption" numberOfLines={2} style={styles.facts}>
                {facts}
              </Text>
            </Inline>
          ) : null}
          <HoursBadge card={card} />
          <Text variant="caption" tone="muted" numberOfLines={2}>
            {card.address ?? areaText(card.area, language) ?? hostOf(card.url)}
          </Text>
          {card.pin && card.pin.precision !== 'exact' && (
            <Text variant="caption" tone="accent">
              {pinText(card.pin, areaName(card))}
            </Text>
          )}
        </Stack>
      </Touchable>
      <View style={styles.buttons}>
        <IconButton icon={X} tone="muted" label={t('common.close')} onPress={onClose} />
        <IconButton
          icon={Navigation}
          tone="accent"
          label={t('map.directions')}
          onPress={() => directions(card)}
          style={styles.directions}
        />
      </View>
    </View>
  );
}
