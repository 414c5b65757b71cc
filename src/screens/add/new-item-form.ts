import { useRef } from 'react';
import { LIMITS, type Pin } from '../../core/model';
import { fits } from '../../core/text/length';
import { oneLine } from '../../core/text/tidy';
import { useT } from '../../i18n';
import { useApp } from '../../queries/app';
import { outcomeOf } from '../../queries/outcome';
import { useSteadyRead } from '../../queries/read';
import { haptic } from '../../ui/device/haptics';
import { useCloseWarning } from '../../ui/device/page';
import { releasePhoto } from '../../ui/device/photos';
import { useToast } from '../../ui/Toast';
import { useAreaName } from '../map/pin-text';
import { useNavigator } from '../routes';
import { useBusyAct, useProblemText } from '../shared/act';
import { useKeptState } from '../shared/kept-state';
import type { Choices } from './QuickChoices';

export interface Draft extends Choices {
  name: string;
  note: string;
  pin: Pin | null;
  /** The user has asked for their position as the pin, and it has not come yet. */
  locating: boolean;
  photoUris: string[];
}

export interface NewItemForm {
  /** Null while the form is closed. */
  draft: Draft | null;
  /** Of the draft's pin. */
  areaName: string | null;
  errors: { name: string | null; note: string | null };
  /** It holds something that one tap would not bring back. */
  unsaved: boolean;
  canSave: boolean;
  busy: boolean;
  start(given: Partial<Draft>): void;
  change(changes: Partial<Draft>): void;
  discard(): void;
  /** Resolves with whether it was saved, which closes the form. */
  save(): Promise<boolean>;
}

const BLANK: Draft = { name: '', note: '', pin: null, locating: false, photoUris: [], genreId: null, toVisit: false };

/** The form for an item with no link. Call it in the component that renders its sheet, which the Paywall may cover. */
export function useNewItemForm(): NewItemForm {
  const t = useT();
  const toast = useToast();
  const navigation = useNavigator();
  const problemText = useProblemText();
  const { api } = useApp();
  const [act, busy] = useBusyAct();
  const [draft, setDraft] = useKeptState<Draft | null>('newItem', null);
  // Nothing in the library would recognise a second copy, so even the quickest second tap must do nothing.
  const saving = useRef(false);

  const { name, note, pin, locating, photoUris, genreId, toVisit } = draft ?? BLANK;
  const areaName = useAreaName()({ area: useSteadyRead('readAreaAt', pin) ?? null });
  const tooLong = (text: string, limit: number): string | null =>
    fits(text, limit) ? null : problemText({ code: 'tooLong', limit });
  const errors = { name: tooLong(oneLine(name), LIMITS.title), note: tooLong(note, LIMITS.note) };
  const hasSubject = name.trim() !== '' || pin !== null || photoUris.length > 0;
  const unsaved = `${name}${note}`.trim() !== '' || photoUris.length > 0;
  useCloseWarning(unsaved);

  function discard(): void {
    photoUris.forEach(releasePhoto);
    setDraft(null);
  }

  function untitled(): string {
    if (!pin) return t('share.untitled.photo');
    return areaName ? t('share.untitled.inArea', { area: areaName }) : t('share.untitled.pin');
  }

  async function save(): Promise<boolean> {
    if (saving.current) return false;
    saving.current = true;
    const item = { name, untitled: untitled(), note, pin: pin ?? undefined, photoUris, genreId, toVisit };
    const outcome = await act(() => api.saveWithoutLink(item));
    saving.current = false;
    if (!outcome.ok) return false;

    haptic('saved');
    discard();
    const { id, waiting } = outcome.value;
    void outcomeOf(() => api.suggestForItem(id));
    const edit = { label: t('common.edit'), run: () => navigation.push('Item', { id }) };
    if (waiting) navigation.navigate('Paywall', { feature: 'saves' });
    else toast({ text: t('share.saved', { count: 1 }), action: edit });
    return true;
  }

  return {
    ...{ draft, areaName, errors, unsaved, busy, discard, save },
    canSave: hasSubject && !locating && !errors.name && !errors.note,
    start: (given) => setDraft({ ...BLANK, ...given }),
    change: (changes) => setDraft((now) => now && { ...now, ...changes }),
  };
}
