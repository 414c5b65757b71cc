import type { ReactElement } from 'react';
import type { ColumnChoice, Table } from '../../core/transfer/import/spreadsheet/table';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Section } from '../../ui/Group';
import { Text } from '../../ui/Text';
import { OptionRows } from './OptionRows';
import { useColumnName } from './TableColumns';

interface Props {
  tables: Table[];
  onChoose(id: string, choice: ColumnChoice): void;
}

/** Asks, of each column of dates such as 03/04/2026, which day one of them is. */
export function DateOrders({ tables, onChoose }: Props): ReactElement {
  const t = useT();
  const nameOf = useColumnName();
  const formatDate = useFormatDate();
  return (
    <>
      {tables
        .flatMap(({ columns }) => columns)
        .map((column) => {
          if (!column.ambiguous) return null;
          const { example, readings, order: chosen } = column.ambiguous;
          const question = t('transfer.dates.which', { example });
          return (
            <Section key={column.id} title={question}>
              <OptionRows
                label={question}
                options={readings.map(({ order, day }) => ({
                  value: order,
                  title: formatDate(day),
                  detail: t(`transfer.dates.${order}`),
                }))}
                value={chosen}
                onChange={(order) => onChoose(column.id, { order })}
              />
              <Text variant="caption" tone={chosen ? 'muted' : 'accent'}>
                {t(chosen ? 'transfer.dates.chosen' : 'transfer.dates.open', { column: nameOf(column) })}
              </Text>
            </Section>
          );
        })}
    </>
  );
}
