import Hourglass from 'lucide-react-native/icons/hourglass';
import Undo from 'lucide-react-native/icons/undo-2';
import type { ReactElement, ReactNode } from 'react';
import { useT } from '../../i18n';
import { Group, Row } from '../../ui/Group';
import { useNavigator } from '../routes';

interface Props {
  /** How many items wait for room. */
  waiting: number;
  onUndo(): void;
  /** Further rows, before Undo. */
  children?: ReactNode;
}

/** What can be done once a file or a shared trip has been imported. */
export function AfterImport({ waiting, onUndo, children }: Props): ReactElement {
  const t = useT();
  const navigation = useNavigator();
  return (
    <Group>
      {waiting > 0 && (
        <Row
          icon={Hourglass}
          title={t('access.waiting.count', { count: waiting })}
          detail={t('transfer.import.waitingText')}
          onPress={() => navigation.navigate('Waiting')}
        />
      )}
      {children}
      <Row
        icon={Undo}
        title={t('transfer.import.undo')}
        detail={t('transfer.import.undoText')}
        trailing={null}
        onPress={onUndo}
      />
    </Group>
  );
}
