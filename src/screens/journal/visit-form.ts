import isEqual from 'fast-deep-equal';
import { useRef, useState } from 'react';
import type { VisitEdits } from '../../core/journal';
import type { Item, Visit } from '../../core/library/item';
import { LIMITS } from '../../core/model';
import { fits } from '../../core/text/length';
import { useT } from '../../i18n';
import { useToday } from '../../queries/clock';
import { haptic } from '../../ui/device/haptics';
import type { PhotoSource } from '../../ui/device/photo-shapes';
import { releasePhoto } from '../../ui/device/photos';
import { useBusyAct, useProblemText } from '../shared/act';
import { useKeptState } from '../shared/kept-state';
import { usePickPhotos } from '../shared/picked-photos';
import { useUndoToast } from '../shared/undo';

export type VisitDraft = VisitEdits & Required<Pick<VisitEdits, 'photoUris' | 'removedPhotos'>>;

export interface VisitForm {
  /** Null while the form is closed. */
  draft: VisitDraft | null;
  textError: string | null;
  unsaved: boolean;
  busy: boolean;
  /** Photos are on their way from the picker, and a Save now would miss them. */
  picking: boolean;
  /** Opens a visit, or with none a new one. */
  start(visit?: Visit): void;
  change(changes: Partial<VisitDraft>): void;
  addPhotos(source: PhotoSource): Promise<void>;
  close(): void;
  save(): Promise<void>;
  remove(): Promise<void>;
}

/** The form for one of an item's visits. It lives in the screen, which guards it against being left. */
export function useVisitForm(item: Item): VisitForm {
  const t = useT();
  const today = useToday();
  const undoToast = useUndoToast();
  const problemText = useProblemText();
  const [act, busy] = useBusyAct();
  const [state, setState] = useKeptState<{ opened: VisitDraft; draft: VisitDraft } | null>('visit', null);
  const pickPhotos = usePickPhotos();
  const [picking, setPicking] = useState(false);
  // A second Save would store the photos twice.
  const saving = useRef(false);

  const draft = state?.draft ?? null;
  const limit = Math.max(LIMITS.visitText, state?.opened.text.length ?? 0);
  const unsaved = !isEqual(state?.opened, state?.draft);

  function start(visit?: Visit): void {
    const { id, day = today, verdict = null, text = '' } = visit ?? {};
    const opened = { id, day, verdict, text, photoUris: [], removedPhotos: [] };
    setState({ opened, draft: opened });
    setPicking(false);
  }

  async function addPhotos(source: PhotoSource): Promise<void> {
    setPicking(true);
    const uris = await pickPhotos(source, LIMITS.photosAtOnce).finally(() => setPicking(false));
    // The picker may outlast this draft, and its photos are then not another visit's.
    setState((now) =>
      now && now.opened === state?.opened
        ? { ...now, draft: { ...now.draft, photoUris: [...now.draft.photoUris, ...uris] } }
        : now,
    );
  }

  function close(): void {
    draft?.photoUris.forEach(releasePhoto);
    setState(null);
  }

  async function save(): Promise<void> {
    if (!draft || saving.current) return;
    if (draft.id && !unsaved) return close();
    saving.current = true;
    const outcome = await act((api) => api.saveVisit(item.id, draft));
    saving.current = false;
    if (!outcome.ok) return;
    close();
    haptic('saved');
    undoToast(t('journal.saved'), outcome.value);
  }

  async function remove(): Promise<void> {
    const id = draft?.id;
    const outcome = id ? await act((api) => api.deleteVisit(item.id, id)) : null;
    if (!outcome?.ok) return;
    close();
    undoToast(t('journal.deleted'), outcome.value);
  }

  return {
    ...{ draft, unsaved, busy, picking, start, addPhotos, close, save, remove },
    textError: fits(draft?.text.trim() ?? '', limit) ? null : problemText({ code: 'tooLong', limit }),
    change: (changes) => setState((now) => now && { ...now, draft: { ...now.draft, ...changes } }),
  };
}
