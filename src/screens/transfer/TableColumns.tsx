import { useState, type ReactElement } from 'react';
import type { Column } from '../../core/transfer/import/columns';
import type { ColumnChoice, Table, TableColumn } from '../../core/transfer/import/spreadsheet/table';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { Chip, ChipWrap } from '../../ui/Chip';
import { Group, Row, Section } from '../../ui/Group';
import { Text } from '../../ui/Text';
import { Sheet } from '../shared/Sheet';

const CHOICES: Column[] = [
  'title',
  'shopName',
  'url',
  'address',
  'lat',
  'lng',
  'coordinates',
  'hours',
  'note',
  'tags',
  'lists',
  'genre',
  'eventDate',
  'savedAt',
  'toVisit',
  'imageUrl',
  'details',
  'ignored',
];
const [COLUMNS_SHOWN, TABLES_SHOWN, NAMES_SHOWN] = [8, 10, 3];

/** A column's heading, or its place if it has none. */
export function useColumnName(): (column: TableColumn) => string {
  const t = useT();
  return ({ label, position }) => label || t('transfer.columns.unheaded', { position });
}

interface Props {
  tables: Table[];
  onChoose(id: string, choice: ColumnChoice): void;
}

/** What each column of a file's sheets was taken for, which the user can change. */
export function TableColumns({ tables, onChoose }: Props): ReactElement {
  const t = useT();
  const nameOf = useColumnName();
  const [showsAll, setShowsAll] = useState(false);
  const [open, setOpen] = useState<TableColumn>();
  const hasMore = tables.length > TABLES_SHOWN || tables.some(({ columns }) => columns.length > COLUMNS_SHOWN);

  function titleOf({ names }: Table): string {
    if (tables.length === 1) return t('transfer.columns.title');
    const some = names.slice(0, NAMES_SHOWN).join(', ');
    return t('transfer.columns.titleOf', { names: names.length > NAMES_SHOWN ? `${some}…` : some });
  }

  function choose({ id, column: now }: TableColumn, column: Column): void {
    setOpen(undefined);
    if (column !== now) onChoose(id, { column });
  }

  return (
    <>
      {tables.slice(0, showsAll ? undefined : TABLES_SHOWN).map((table, index) => (
        <Section key={index} title={titleOf(table)}>
          <Group>
            {table.columns.slice(0, showsAll ? undefined : COLUMNS_SHOWN).map((column) => (
              <Row
                key={column.id}
                title={`${nameOf(column)} → ${t(`transfer.columns.names.${column.column}`)}`}
                detail={column.examples[0]}
                tone={column.column === 'ignored' ? 'muted' : undefined}
                onPress={() => setOpen(column)}
              />
            ))}
          </Group>
          {index === 0 && (
            <Text variant="caption" tone="muted">
              {t('transfer.columns.text')}
            </Text>
          )}
        </Section>
      ))}
      {hasMore && !showsAll && (
        <Button kind="quiet" label={t('transfer.columns.showAll')} onPress={() => setShowsAll(true)} />
      )}
      {open && (
        <Sheet title={nameOf(open)} onClose={() => setOpen(undefined)}>
          <Text tone="muted">{open.examples.join('\n')}</Text>
          <Section title={t('transfer.columns.importAs')}>
            <ChipWrap>
              {[...new Set([...CHOICES, open.column])].map((column) => (
                <Chip
                  key={column}
                  label={t(`transfer.columns.names.${column}`)}
                  selected={column === open.column}
                  onPress={() => choose(open, column)}
                />
              ))}
            </ChipWrap>
          </Section>
        </Sheet>
      )}
    </>
  );
}
