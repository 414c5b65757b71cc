import Check from 'lucide-react-native/icons/check';
import Hourglass from 'lucide-react-native/icons/hourglass';
import type { ReactElement } from 'react';
import type { ItineraryPreview, ItineraryReceipt } from '../../core/transfer/itinerary/receive';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { useNavigator } from '../routes';
import { AfterImport } from '../transfer/AfterImport';
import { Changes } from '../transfer/Changes';

interface Props {
  preview: ItineraryPreview;
  receipt: ItineraryReceipt;
  onUndo(): void;
}

export function ItinerarySummary({ preview: { name, subject }, receipt, onUndo }: Props): ReactElement {
  const t = useT();
  const navigation = useNavigator();
  const { added, waiting, changed } = receipt;
  const isNews = added + changed > 0 || (receipt.outcome ?? 'same') !== 'same';
  const outcome = receipt.outcome === 'same' && isNews ? 'changed' : receipt.outcome;
  const action = outcome
    ? {
        label: t(`itinerary.receive.${subject.kind}.open`),
        onPress: () => navigation.navigate(subject.kind === 'trip' ? 'Trip' : 'Plan', { id: subject.id }),
      }
    : { label: t('transfer.import.seeHome'), onPress: () => navigation.popTo('Tabs', { screen: 'Home' }) };
  const allWait = waiting > 0 && waiting === added;
  const withoutPlan = allWait ? t('transfer.waiting') : t('itinerary.receive.placesSaved');

  return (
    <>
      <EmptyState
        icon={allWait ? Hourglass : Check}
        title={outcome ? t(`itinerary.receive.outcome.${outcome}`, { name }) : withoutPlan}
        text={added > waiting ? t('itinerary.receive.placesAdded', { count: added - waiting }) : undefined}
      >
        <Button kind="primary" {...action} />
      </EmptyState>
      <Changes gains={receipt} />
      {isNews && <AfterImport waiting={waiting} onUndo={onUndo} />}
    </>
  );
}
