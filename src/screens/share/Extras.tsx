import Route from 'lucide-react-native/icons/route';
import { useEffect, useState, type ReactElement } from 'react';
import type { Card } from '../../core/library/cards';
import { kindOf } from '../../core/library/kind';
import { useT } from '../../i18n';
import { useRead } from '../../queries/read';
import { Row } from '../../ui/Group';
import { Stack } from '../../ui/Stack';
import { QuickChoices } from '../add/QuickChoices';
import { QuickNote } from '../add/QuickNote';
import { AddToPlanSheet } from '../plans/AddToPlanSheet';
import { useAct, useProblemText } from '../shared/act';
import type { NoteDraft, NoteWriter } from './note-draft';

interface NoteProps {
  draft: NoteDraft | null;
  writer: NoteWriter;
}

function Note({ id, draft, writer }: NoteProps & { id: string }): ReactElement {
  const problemText = useProblemText();
  const stored = useRead('readItemDetail', id)?.note ?? '';
  // Another share can take this item's place on the screen at any moment.
  useEffect(() => () => void writer.flush(), [id, writer]);
  return (
    <QuickNote
      value={draft?.text ?? stored}
      error={draft?.problem && problemText(draft.problem)}
      onChangeText={(text) => writer.type(id, stored, text)}
      onBlur={writer.flush}
    />
  );
}

/** Anything can be a trip's idea. A plan is offered for one item that has a pin. */
function PlanRow({ itemIds, only }: { itemIds: string[]; only: Card | undefined }): ReactElement {
  const t = useT();
  const names = useRead('listPlanNamesWith', only?.id ?? '') ?? [];
  const [open, setOpen] = useState(false);
  const withPlans = Boolean(only?.pin);
  const detail = names.length > 0 ? t('plans.inPlans', { names: names.join(', ') }) : '';
  return (
    <>
      <Row
        icon={Route}
        title={t(withPlans ? 'plans.addToEither' : 'trips.addTo')}
        detail={detail}
        onPress={() => setOpen(true)}
      />
      {open && <AddToPlanSheet {...{ itemIds, withPlans }} onClose={() => setOpen(false)} />}
    </>
  );
}

/** What can be added to the received items, each stored at once. A note is for one item alone. */
export function Extras({ cards, ...note }: NoteProps & { cards: Card[] }): ReactElement | null {
  const act = useAct();
  const [first] = cards;
  if (!first) return null;

  const only = cards.length === 1 ? first : undefined;
  const ids = cards.map(({ id }) => id);
  const kind = only ? kindOf(only) : 'place';
  const noteId = note.draft?.problem ? note.draft.itemId : only?.id;
  return (
    <Stack>
      {noteId && <Note id={noteId} {...note} />}
      <QuickChoices
        genreId={cards.every(({ genreId }) => genreId === first.genreId) ? first.genreId : null}
        toVisit={cards.every(({ toVisit }) => toVisit)}
        kind={kind}
        onChange={(choices) => act((api) => api.editItems(ids, choices))}
      >
        {kind === 'place' && <PlanRow itemIds={ids} only={only} />}
      </QuickChoices>
    </Stack>
  );
}
