import CalendarDays from 'lucide-react-native/icons/calendar-days';
import type { ReactElement } from 'react';
import type { ColumnChoice, Table } from '../../core/transfer/import/spreadsheet/table';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Chip, ChipWrap } from '../../ui/Chip';
import { Notice } from '../../ui/Notice';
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
          return (
            <Notice
              key={column.id}
              kind={chosen ? 'plain' : 'accent'}
              icon={CalendarDays}
              title={t('transfer.dates.which', { example })}
              text={t(chosen ? 'transfer.dates.chosen' : 'transfer.dates.open', { column: nameOf(column) })}
            >
              <ChipWrap>
                {readings.map(({ order, day }) => (
                  <Chip
                    key={order}
                    label={formatDate(day)}
                    selected={order === chosen}
                    onPress={() => onChoose(column.id, { order })}
                  />
                ))}
              </ChipWrap>
            </Notice>
          );
        })}
    </>
  );
}
