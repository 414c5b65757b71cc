import type { ReactElement } from 'react';
import { LIMITS } from '../../core/model';
import { fits } from '../../core/text/length';
import { useT } from '../../i18n';
import { Field } from '../../ui/Field';

interface Props {
  of: 'plans' | 'trips';
  value: string;
  onChange(name: string): void;
  /** An empty name is a fault, and no longer just one not yet typed. */
  required: boolean;
  onSubmit?(): void;
}

export function NameField({ of, value, onChange, required, onSubmit }: Props): ReactElement {
  const t = useT();
  const tooLong = !fits(value.trim(), LIMITS.planName) ? t('common.problem.tooLong', { limit: LIMITS.planName }) : null;
  return (
    <Field
      label={t(`${of}.name`)}
      placeholder={t(`${of}.nameExample`)}
      value={value}
      onChangeText={onChange}
      onSubmitEditing={onSubmit}
      enterKeyHint="done"
      error={required && value.trim() === '' ? t('common.problem.emptyName') : tooLong}
    />
  );
}
