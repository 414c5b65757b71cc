import Check from 'lucide-react-native/icons/check';
import FileDown from 'lucide-react-native/icons/file-down';
import Hourglass from 'lucide-react-native/icons/hourglass';
import type { ReactElement } from 'react';
import type { ImportReceipt } from '../../core/transfer/import/run';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { Row } from '../../ui/Group';
import { useNavigator } from '../routes';
import { AfterImport } from './AfterImport';
import { Changes } from './Changes';

interface Props {
  receipt: ImportReceipt;
  onUndo(): void;
  onAnother(): void;
}

export function ImportSummary({ receipt, onUndo, onAnother }: Props): ReactElement {
  const t = useT();
  const navigation = useNavigator();
  const { added, changed, waiting, hasPlaces, fillsIn } = receipt;
  const count = added - waiting + changed;
  const allWait = count === 0 && waiting > 0;
  const show = (screen: 'Home' | 'Map') => () => navigation.popTo('Tabs', { screen });

  return (
    <>
      <EmptyState
        icon={allWait ? Hourglass : Check}
        title={allWait ? t('transfer.waiting') : t('transfer.import.done', { count })}
        text={fillsIn ? t('transfer.import.fillsIn') : undefined}
      >
        <Button kind="primary" label={t('transfer.import.seeHome')} onPress={show('Home')} />
        {hasPlaces && <Button label={t('transfer.import.seeMap')} onPress={show('Map')} />}
      </EmptyState>
      <Changes gains={receipt} />
      <AfterImport waiting={waiting} onUndo={onUndo}>
        <Row icon={FileDown} title={t('transfer.import.another')} trailing={null} onPress={onAnother} />
      </AfterImport>
    </>
  );
}
