import { useState, type ReactElement } from 'react';
import type { Api } from '../../core/app';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { useBusyAct } from '../shared/act';
import { Sheet } from '../shared/Sheet';
import { NameField } from './NameField';

interface Props {
  of: 'plans' | 'trips';
  name: string;
  rename(api: Api, name: string): Promise<void>;
  onClose(): void;
}

export function RenameSheet({ of, name: stored, rename, onClose }: Props): ReactElement {
  const t = useT();
  const [act, busy] = useBusyAct();
  const [name, setName] = useState(stored);

  async function save(): Promise<void> {
    if ((await act((api) => rename(api, name))).ok) onClose();
  }

  return (
    <Sheet
      title={t('plans.rename')}
      unsaved={name !== stored}
      onClose={onClose}
      footer={<Button kind="primary" label={t('common.save')} busy={busy} onPress={save} />}
    >
      <NameField of={of} value={name} onChange={setName} required onSubmit={save} />
    </Sheet>
  );
}
