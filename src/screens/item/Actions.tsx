import Check from 'lucide-react-native/icons/check';
import ExternalLink from 'lucide-react-native/icons/external-link';
import Flag from 'lucide-react-native/icons/flag';
import Navigation from 'lucide-react-native/icons/navigation';
import Route from 'lucide-react-native/icons/route';
import Share from 'lucide-react-native/icons/share';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { ItemDetail } from '../../core/library/browse';
import type { Visit } from '../../core/library/item';
import { isFindable } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useToday } from '../../queries/clock';
import { useRead } from '../../queries/read';
import { shareText } from '../../ui/device/share-text';
import { Inline, Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { useBeen } from '../journal/been';
import { AddToPlanSheet } from '../plans/AddToPlanSheet';
import { useDirections } from '../plans/directions';
import { useNavigator } from '../routes';
import { useAct } from '../shared/act';
import { useCopy, useOpenLink } from '../shared/outside';
import type { Verbs } from '../shared/verbs';
import { ActionButton } from './ActionButton';
import type { ItemForm } from './form';
import { textToShare } from './text-to-share';

const styles = StyleSheet.create({ row: { alignItems: 'flex-start' } });

interface Props {
  item: ItemDetail;
  verbs: Verbs;
  form: ItemForm;
  onEditVisit(visit: Visit): void;
}

/** Once today is recorded, another press opens that visit. */
function Been({ item: { id, visits, toVisit }, verbs, onEditVisit }: Omit<Props, 'form'>): ReactElement {
  const t = useT();
  const today = useToday();
  const markBeen = useBeen();
  const todays = visits.find(({ day }) => day === today);
  return (
    <ActionButton
      icon={Check}
      label={verbs.done}
      on={visits.some(({ day }) => day <= today)}
      onPress={() => (todays && !toVisit ? onEditVisit(todays) : markBeen(id, t(`item.verbs.${verbs.kind}.doneToday`)))}
    />
  );
}

/** What can be done with an item. Each acts at once, with no Save. */
export function Actions({ item, verbs, form, onEditVisit }: Props): ReactElement {
  const t = useT();
  const act = useAct();
  const copy = useCopy();
  const openLink = useOpenLink();
  const directions = useDirections();
  const navigation = useNavigator();
  const plans = useRead('listPlanNamesWith', item.id) ?? [];
  const [choosingPlan, setChoosingPlan] = useState(false);
  const { id, url, pin, toVisit } = item;
  const isPlace = verbs.kind === 'place';
  // What is being typed counts: the user sees it, and would not expect directions to the old address.
  const { title, shopName, address } = form.values;
  const shown = { ...item, title, shopName: shopName.trim() || null, address: address.trim() || null };
  const findable = isPlace && isFindable(shown);

  function share(): void {
    const text = textToShare(shown, verbs.kind);
    shareText(text).catch(() => copy(text));
  }

  return (
    <Stack gap="xs">
      <Inline gap="none" wrap style={styles.row}>
        {findable && (
          <ActionButton primary icon={Navigation} label={t('map.directions')} onPress={() => directions(shown)} />
        )}
        {!findable && url ? (
          <ActionButton primary icon={ExternalLink} label={t('common.open')} onPress={() => openLink(url)} />
        ) : null}
        <Been {...{ item, verbs, onEditVisit }} />
        <ActionButton
          icon={Flag}
          label={verbs.want}
          toggles
          on={toVisit}
          onPress={() => act((api) => api.editItem(id, { toVisit: !toVisit }))}
        />
        {isPlace && (
          <ActionButton
            icon={Route}
            label={t('plans.addTo')}
            on={plans.length > 0}
            onPress={() => setChoosingPlan(true)}
          />
        )}
        <ActionButton icon={Share} label={t('item.share')} onPress={share} />
      </Inline>
      {plans.length > 0 && (
        <Text variant="caption" tone="muted" centred>
          {t('plans.inPlans', { names: plans.join(', ') })}
        </Text>
      )}
      {choosingPlan && (
        <AddToPlanSheet
          itemIds={[id]}
          withPlans={pin !== null}
          onAddPin={() => navigation.navigate('AdjustPin', { id })}
          onClose={() => setChoosingPlan(false)}
        />
      )}
    </Stack>
  );
}
