import Lock from 'lucide-react-native/icons/lock';
import type { ReactElement } from 'react';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { Notice } from '../../ui/Notice';
import { useAct } from '../shared/act';

export function ReadOnlyNotice({ title }: { title: string }): ReactElement {
  const t = useT();
  const act = useAct();
  return (
    <Notice icon={Lock} title={title} text={t('plans.readOnlyText')}>
      <Button label={t('plans.unlock')} onPress={() => void act((api) => api.checkFeature('plans'))} />
    </Notice>
  );
}
