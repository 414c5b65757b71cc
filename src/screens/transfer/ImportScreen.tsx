import { useEffect, useState, type ReactElement } from 'react';
import type { App } from '../../core/app';
import type { ImportPreview } from '../../core/transfer/import/preview';
import type { ImportReceipt } from '../../core/transfer/import/run';
import { withColumnChoice, type ColumnChoice, type ColumnChoices } from '../../core/transfer/import/spreadsheet/table';
import { useT } from '../../i18n';
import { useApp } from '../../queries/app';
import { Button } from '../../ui/Button';
import type { ChosenFile } from '../../ui/device/file-shapes';
import { chooseFile } from '../../ui/device/files';
import { GENRE_COLOURS } from '../../ui/theme/colours';
import { useToast } from '../../ui/Toast';
import { ReceiveItinerary, type Receiving } from '../itinerary/ReceiveItinerary';
import { useNavigator } from '../routes';
import { useAct } from '../shared/act';
import { Screen } from '../shared/Screen';
import { DateOrders } from './DateOrders';
import { FirstEntries } from './FirstEntries';
import { ImportOutline } from './ImportOutline';
import { ImportStart } from './ImportStart';
import { ImportSummary } from './ImportSummary';
import { ListChoices, type Choices } from './ListChoices';
import { offerFile, useOfferedFile } from './offered-file';
import { TableColumns } from './TableColumns';
import { useTask } from '../shared/task';
import { TaskProgress } from '../shared/TaskProgress';
import { Failure, FileProblem, type RefusedFile } from './Trouble';

interface Previewing {
  step: 'preview';
  /** Kept, since it is read again when the user changes a column. */
  file: ChosenFile;
  preview: ImportPreview;
  columns: ColumnChoices;
  choices: Choices;
  /** Why the last change of a column could not be made. */
  refused?: RefusedFile;
}

type Step =
  | { step: 'start'; refused?: RefusedFile; undone?: { kept: number } }
  | Previewing
  | ({ step: 'itinerary' } & Receiving)
  | { step: 'summary'; receipt: ImportReceipt };

type Undoable = Pick<ImportReceipt, 'added' | 'changed' | 'undo'>;

/** The last import outlives this screen, so that it can be undone after a look at what it brought. */
const lastImports = new WeakMap<App, Undoable>();

export function ImportScreen(): ReactElement {
  const t = useT();
  const app = useApp();
  const act = useAct();
  const toast = useToast();
  const navigation = useNavigator();
  const { running, failure, run } = useTask();
  const rereading = useTask();
  const [state, setState] = useState<Step>({ step: 'start' });
  const previewed = state.step === 'preview' ? state.file : undefined;
  useEffect(() => previewed?.release, [previewed]);

  async function open(file: ChosenFile): Promise<void> {
    const { name } = file;
    setState({ step: 'start' });
    const found = await run(t('transfer.reading'), (api, watcher) => api.previewItinerary(file, watcher));
    if (found !== 'otherKind') {
      file.release();
      return setState(found ? { step: 'itinerary', name, found } : { step: 'start' });
    }
    const preview = await run(t('transfer.reading'), (api, watcher) => api.previewImport(file, watcher));
    if (preview && 'problem' in preview && preview.problem === 'backup') {
      offerFile('Backup', file);
      return navigation.replace('Backup');
    }
    if (preview && !('problem' in preview))
      return setState({ step: 'preview', file, preview, columns: new Map(), choices: new Map() });
    file.release();
    if (preview) setState({ step: 'start', refused: { ...preview, name } });
  }

  async function chooseColumn({ file, columns: earlier }: Previewing, id: string, choice: ColumnChoice): Promise<void> {
    const columns = withColumnChoice(earlier, id, choice);
    const preview = await rereading.run(t('transfer.reading'), (api, watcher) =>
      api.previewImport(file, watcher, columns),
    );
    if (!preview) return;
    const change =
      'problem' in preview ? { refused: { ...preview, name: file.name } } : { preview, columns, refused: undefined };
    setState((now) => (now.step === 'preview' && now.file === file ? { ...now, ...change } : now));
  }

  async function choose(): Promise<void> {
    const chosen = await act(chooseFile);
    if (chosen.ok && chosen.value) await open(chosen.value);
  }

  async function start({ entries }: ImportPreview, lists: Choices): Promise<void> {
    const receipt = await run(t('transfer.import.running'), (api, watcher) =>
      api.importEntries(entries, { lists, colours: GENRE_COLOURS }, watcher),
    );
    if (receipt === null) toast({ text: t('transfer.cancelled') });
    if (!receipt) return;
    lastImports.set(app, receipt);
    setState({ step: 'summary', receipt });
  }

  async function undo(receipt: Undoable): Promise<void> {
    const kept = await run(t('transfer.import.undoing'), (_, watcher) => receipt.undo(watcher), {
      cancellable: false,
    });
    if (kept === undefined) return;
    lastImports.delete(app);
    setState({ step: 'start', undone: { kept } });
  }

  useOfferedFile('Import', !running && !rereading.running, open);

  const title = t('settings.import');
  if (running)
    return (
      <Screen title={title}>
        <TaskProgress {...running} />
      </Screen>
    );

  if (state.step === 'itinerary')
    return (
      <ReceiveItinerary
        {...state}
        failure={failure}
        onReceived={(receipt) => {
          lastImports.set(app, receipt);
          setState({ ...state, receipt });
        }}
        onUndo={undo}
        onAnother={choose}
        onBack={() => setState({ step: 'start' })}
      />
    );

  if (state.step === 'preview') {
    const { file, preview, choices, refused } = state;
    const onChoose = (id: string, choice: ColumnChoice): void => void chooseColumn(state, id, choice);
    const count = preview.added + preview.addedTo;
    const action =
      count > 0
        ? { label: t('transfer.import.start', { count }), onPress: () => start(preview, choices) }
        : { label: t('transfer.import.another'), onPress: choose };
    return (
      <Screen
        title={title}
        onBack={() => setState({ step: 'start' })}
        footer={<Button kind="primary" busy={rereading.running !== null} {...action} />}
      >
        <Failure text={failure ?? rereading.failure} />
        {refused && <FileProblem refused={refused} />}
        <ImportOutline name={file.name} preview={preview}>
          <DateOrders tables={preview.tables} onChoose={onChoose} />
          <FirstEntries entries={preview.first} />
          <TableColumns tables={preview.tables} onChoose={onChoose} />
          <ListChoices
            lists={preview.lists}
            value={choices}
            onChange={(next) => setState({ ...state, choices: next })}
          />
        </ImportOutline>
      </Screen>
    );
  }

  const last = lastImports.get(app);
  return (
    <Screen title={title}>
      <Failure text={failure} />
      {state.step === 'summary' ? (
        <ImportSummary receipt={state.receipt} onUndo={() => undo(state.receipt)} onAnother={choose} />
      ) : (
        <>
          {state.refused && <FileProblem refused={state.refused} />}
          <ImportStart
            undone={state.undone}
            last={last?.undo.isOffered() ? { count: last.added + last.changed, undo: () => undo(last) } : undefined}
            onChoose={choose}
          />
        </>
      )}
    </Screen>
  );
}
