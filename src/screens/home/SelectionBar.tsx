import CheckCheck from 'lucide-react-native/icons/check-check';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Hash from 'lucide-react-native/icons/hash';
import Shapes from 'lucide-react-native/icons/shapes';
import Trash from 'lucide-react-native/icons/trash';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactElement } from 'react';
import type { BulkEdits } from '../../core/library/edit';
import { isFiltered } from '../../core/library/filter';
import { useT } from '../../i18n';
import { Icon, type IconShape } from '../../ui/Icon';
import { IconButton } from '../../ui/IconButton';
import { Inline, Stack } from '../../ui/Stack';
import { Text, type Tone } from '../../ui/Text';
import { space, themed } from '../../ui/theme';
import { useToast } from '../../ui/Toast';
import { Touchable } from '../../ui/Touchable';
import { useFilter } from '../browse/browsing';
import { OrganizeSheet } from '../organize/OrganizeSheet';
import { AddToPlanSheet } from '../plans/AddToPlanSheet';
import { useAct } from '../shared/act';
import { useDeleteItems } from '../shared/delete-items';
import { ExportSheet } from '../transfer/ExportSheet';
import { HiddenTicksNote, HiddenTicksSheet } from './HiddenTicks';
import type { HomeSelection } from './selection';
import { GenreSheet, MoreSheet, TagSheet } from './SelectionSheets';

export function SelectionHeaderActions({ selection }: { selection: HomeSelection }): ReactElement {
  const filter = useFilter();
  const t = useT();
  const act = useAct();
  const selectAll = (): void => void act(async (api) => selection.add(await api.listItemIds(filter)));
  return (
    <>
      <IconButton icon={CheckCheck} label={t('home.selection.all')} onPress={selectAll} />
      <IconButton icon={X} label={t('common.cancel')} onPress={selection.end} />
    </>
  );
}

const useStyles = themed((colours) => ({
  centred: { justifyContent: 'center' },
  count: { justifyContent: 'center', columnGap: space.sm, paddingTop: space.sm, paddingHorizontal: space.lg },
  bar: { borderTopWidth: 1, borderColor: colours.hairline, backgroundColor: colours.surface },
  action: {
    flex: 1,
    maxWidth: 140,
    minHeight: 56,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    padding: space.xs,
  },
}));

type Action = 'tag' | 'genre' | 'more' | 'delete';

/** What can be done to the selected items. */
export function SelectionBar({ selection }: { selection: HomeSelection }): ReactElement {
  const t = useT();
  const styles = useStyles();
  const act = useAct();
  const toast = useToast();
  const deleteItems = useDeleteItems();
  const [sheet, setSheet] = useState<'tag' | 'genre' | 'more' | 'organize' | 'trip' | 'export'>();
  const filter = useFilter();
  const [ids, onDone] = [[...(selection.ids ?? [])], selection.end];
  const [question, setQuestion] = useState<{ action: Action; title: string; shown: string[] }>();
  const [busy, setBusy] = useState(false);
  const close = (): void => setSheet(undefined);

  /** Thousands of items take seconds, in which a second press must not start the work again. */
  async function finishWith(work: () => Promise<boolean>): Promise<void> {
    if (busy) return;
    setBusy(true);
    if (await work()) onDone();
    setBusy(false);
  }

  const edit = (edits: BulkEdits): Promise<void> =>
    finishWith(async () => {
      const { ok } = await act((api) => api.editItems(ids, edits));
      if (ok) toast({ text: t('home.selection.changed', { count: ids.length }) });
      return ok;
    });

  function start(action: Action, chosen: string[]): void {
    setQuestion(undefined);
    if (chosen !== ids) selection.set(chosen);
    if (action === 'delete') void finishWith(() => deleteItems(chosen));
    else setSheet(action);
  }

  async function press(action: Action, title: string): Promise<void> {
    if (!isFiltered(filter)) return start(action, ids);
    const matching = await act((api) => api.listItemIds(filter));
    if (!matching.ok) return;
    const shown = matching.value.filter((id) => selection.ids?.has(id));
    if (shown.length < ids.length) setQuestion({ action, title, shown });
    else start(action, ids);
  }

  const button = (action: Action, shape: IconShape, label: string, tone: Tone = 'ink'): ReactElement => (
    <Touchable disabled={ids.length === 0 || busy} onPress={() => press(action, label)} style={styles.action}>
      <Icon shape={shape} tone={tone} />
      <Text variant="caption" tone={tone} numberOfLines={1}>
        {label}
      </Text>
    </Touchable>
  );

  return (
    <Stack gap="none" style={styles.bar}>
      <Inline gap="none" wrap aria-live="polite" style={styles.count}>
        <Text variant="label" role="heading" aria-level={2}>
          {t('home.selection.count', { count: ids.length })}
        </Text>
        <HiddenTicksNote ids={ids} />
      </Inline>
      <Inline gap="none" style={styles.centred}>
        {button('tag', Hash, t('home.selection.tag'))}
        {button('genre', Shapes, t('home.selection.genre'))}
        {button('more', Ellipsis, t('home.selection.more'))}
        {button('delete', Trash, t('common.delete'), 'danger')}
      </Inline>
      {question && (
        <HiddenTicksSheet
          title={question.title}
          selected={ids}
          shown={question.shown}
          onChoose={(chosen) => start(question.action, chosen)}
          onClose={() => setQuestion(undefined)}
        />
      )}
      {sheet === 'tag' && <TagSheet busy={busy} onEdit={edit} onClose={close} />}
      {sheet === 'genre' && <GenreSheet onEdit={edit} onClose={close} />}
      {sheet === 'more' && <MoreSheet ids={ids} onEdit={edit} onOpen={setSheet} onDone={onDone} onClose={close} />}
      {sheet === 'organize' && <OrganizeSheet ids={ids} onClose={onDone} />}
      {sheet === 'trip' && <AddToPlanSheet itemIds={ids} onAdded={onDone} onClose={close} />}
      {sheet === 'export' && <ExportSheet scope={{ ids }} onClose={close} />}
    </Stack>
  );
}
