import Luggage from 'lucide-react-native/icons/luggage';
import Plus from 'lucide-react-native/icons/plus';
import Route from 'lucide-react-native/icons/route';
import { useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { List } from '../../ui/List';
import { Inline } from '../../ui/Stack';
import { space } from '../../ui/theme';
import { useNavigator } from '../routes';
import { useAct } from '../shared/act';
import { Screen } from '../shared/Screen';
import { NewTripSheet } from '../trips/NewTripSheet';
import { PlanCard } from './PlanCard';
import { useStartPlan } from './start-plan';

const USUAL_CARD = 400;

const styles = StyleSheet.create({
  content: { padding: space.sm },
  cell: { paddingHorizontal: space.sm, paddingBottom: space.xl },
  buttons: { maxWidth: USUAL_CARD + space.xxl, paddingHorizontal: space.lg, paddingBottom: space.sm },
  grow: { flexGrow: 1 },
});

export function PlansScreen(): ReactElement {
  const t = useT();
  const plans = useRead('listPlans');
  const startPlan = useStartPlan();
  const columns = Math.max(1, Math.floor(useWindowDimensions().width / USUAL_CARD));
  const act = useAct();
  const navigation = useNavigator();
  const [naming, setNaming] = useState(false);
  const startTrip = async (): Promise<void> => setNaming((await act((api) => api.checkFeature('plans'))).ok);
  const buttons = (
    <Inline wrap style={styles.buttons}>
      <Button
        kind="primary"
        icon={Plus}
        label={t('plans.new')}
        onPress={() => void startPlan([])}
        style={styles.grow}
      />
      <Button icon={Luggage} label={t('trips.new')} onPress={startTrip} style={styles.grow} />
    </Inline>
  );
  const empty = (
    <EmptyState icon={Route} title={t('plans.empty')} text={t('plans.emptyText')}>
      {buttons}
    </EmptyState>
  );

  return (
    <Screen kind="tab" title={t('common.tabs.Plans')} scrolls={false}>
      {plans?.length ? buttons : null}
      <List
        data={plans}
        numColumns={columns}
        renderItem={({ item }) => (
          <View style={styles.cell}>
            <PlanCard plan={item} />
          </View>
        )}
        ListEmptyComponent={plans ? empty : null}
        contentContainerStyle={styles.content}
      />
      {naming && (
        <NewTripSheet onCreate={(id) => navigation.navigate('Trip', { id })} onClose={() => setNaming(false)} />
      )}
    </Screen>
  );
}
