import ClipboardPaste from 'lucide-react-native/icons/clipboard-paste';
import PenLine from 'lucide-react-native/icons/pen-line';
import { useDeferredValue, useMemo, useRef, type ReactElement } from 'react';
import { readLinklessText } from '../../core/links/shared-text';
import { readPasted } from '../../core/saving/pasted';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { readClipboard } from '../../ui/device/clipboard';
import { haptic } from '../../ui/device/haptics';
import { Field } from '../../ui/Field';
import { useToast } from '../../ui/Toast';
import { useNewItemForm, type Draft } from '../add/new-item-form';
import { NewItemFields } from '../add/NewItemFields';
import { OtherStarts } from '../add/OtherStarts';
import { useBusyAct } from '../shared/act';
import { useKeptState } from '../shared/kept-state';
import { useConfirmDiscard } from '../shared/questions';
import { Sheet } from '../shared/Sheet';
import { useArrivals } from './arrivals';
import { PastedSummary } from './PastedSummary';

interface Props {
  /** It stays mounted while closed, and so keeps what was typed. */
  open: boolean;
  onClose(): void;
  onSaved(): void;
}

/** Takes links, and turns into the form for an item with none. */
export function AddUrlsSheet({ open, onClose, onSaved }: Props): ReactElement | null {
  const t = useT();
  const toast = useToast();
  const arrivals = useArrivals();
  const [act, busy] = useBusyAct();
  const [text, setText] = useKeptState('links', '');
  const settledText = useDeferredValue(text);
  const pasted = useMemo(() => readPasted(settledText), [settledText]);
  const form = useNewItemForm();
  const confirmDiscard = useConfirmDiscard();
  const formHoldsText = useRef(false);
  if (!open) return null;

  function startForm(given: Partial<Draft>): void {
    formHoldsText.current = given.name !== undefined;
    form.start(given);
  }

  function startFormWithText(): void {
    const { title = '', note = '' } = readLinklessText(text) ?? {};
    startForm({ name: title, note });
  }

  async function saveForm(): Promise<void> {
    if (!(await form.save())) return;
    if (formHoldsText.current) setText('');
    onClose();
    onSaved();
  }

  async function leaveForm(): Promise<void> {
    if (!form.unsaved || (await confirmDiscard())) form.discard();
  }

  function closeForm(): void {
    form.discard();
    onClose();
  }

  if (form.draft) {
    const buttons = (
      <>
        <Button label={t('common.back')} onPress={leaveForm} />
        <Button kind="primary" label={t('common.save')} disabled={!form.canSave} busy={form.busy} onPress={saveForm} />
      </>
    );
    return (
      <Sheet title={t('share.withoutLink')} unsaved={form.unsaved} onClose={closeForm} footer={buttons}>
        <NewItemFields draft={form.draft} form={form} />
      </Sheet>
    );
  }

  async function save(): Promise<void> {
    const outcome = await act((api) => api.saveLinks(readPasted(text).links));
    if (!outcome.ok) return;
    const receipt = outcome.value;
    setText('');
    onClose();
    onSaved();
    if (receipt.saved < receipt.links.length || receipt.overflow.length > 0) return arrivals.show(receipt);
    haptic('saved');
    toast({ text: t('share.saved', { count: receipt.saved }) });
  }

  const paste = (): void =>
    void readClipboard().then(
      (copied) => setText((typed) => (typed ? `${typed}\n${copied}` : copied)),
      () => toast({ text: t('share.cannotPaste') }),
    );

  const footer = (
    <>
      <Button icon={ClipboardPaste} label={t('share.paste')} onPress={paste} />
      <Button kind="primary" label={t('common.save')} disabled={pasted.links.length === 0} busy={busy} onPress={save} />
    </>
  );

  return (
    <Sheet title={t('home.addUrls')} onClose={onClose} footer={footer}>
      <Field
        label={t('share.links')}
        labelHidden
        placeholder={t('share.linksHint')}
        lines={4}
        value={text}
        onChangeText={setText}
        autoFocus
        autoCapitalize="none"
        autoCorrect={false}
      />
      <PastedSummary {...pasted} />
      {pasted.links.length === 0 && pasted.rejected.length > 0 && (
        <Button icon={PenLine} label={t('share.useAsText')} onPress={startFormWithText} />
      )}
      {pasted.links.length === 0 && <OtherStarts onStart={startForm} />}
    </Sheet>
  );
}
