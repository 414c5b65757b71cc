import { useCallback, useEffect, useMemo, useRef, useState } from 'react';
import type { ItemDetail } from '../../core/library/browse';
import type { ItemEdits } from '../../core/library/edits';
import { captionOf } from '../../core/library/link';
import { joinTexts } from '../../core/text/join';
import { useRefresh } from '../../queries/app';
import { useAct } from '../shared/act';
import { useKeptState } from '../shared/kept-state';
import { tagsOf, type TagInput } from '../shared/TagEditor';

export type FormValues = Required<
  Pick<ItemEdits, 'title' | 'shopName' | 'address' | 'note' | 'details' | 'genreId'>
> & {
  tagInput: TagInput;
  /** By URL, those that the user has typed in. */
  captions: Record<string, string>;
};

type FieldName = Exclude<keyof FormValues, 'tagInput' | 'captions'>;

/** Holds only what the user has changed, so that a fetch or the AI still fills in the other fields meanwhile. */
export interface ItemForm {
  values: FormValues;
  /** What differs from the stored item. */
  edits: ItemEdits;
  unsaved: boolean;
  /** The same function while the item is the same, so that fields which have not changed are not drawn again. */
  change(values: Partial<FormValues>): void;
  /** Stores these edits, or with none named all of them. Anything typed meanwhile is kept. False if that failed. */
  store(...names: (FieldName | 'captions')[]): Promise<boolean>;
}

/** The props of a part of the form that is drawn again only when its own values change. */
export type FormPart<Name extends keyof FormValues> = Pick<FormValues, Name> & Pick<ItemForm, 'change'>;

interface Changes {
  fields: Partial<Pick<FormValues, FieldName>>;
  captions: FormValues['captions'];
  /** Tags are kept as a difference, so that those the AI adds meanwhile are not lost. */
  tags: { added: string[]; removed: string[]; typed: string };
}

const NONE: Changes = { fields: {}, captions: {}, tags: { added: [], removed: [], typed: '' } };

const without = (names: string[], others: string[]): string[] => names.filter((name) => !others.includes(name));

function differing<T extends object>(values: T, from: T): Partial<T> {
  return Object.fromEntries(
    Object.entries(values).filter(([key, value]) => from[key as keyof T] !== value),
  ) as Partial<T>;
}

function storedIn({ title, note, details, genreId, shopName, address }: ItemDetail): Required<Changes['fields']> {
  return {
    title,
    note,
    details,
    genreId,
    shopName: shopName ?? '',
    address: address ?? '',
  };
}

const only = <T extends object>(values: T, names: string[]): Partial<T> =>
  Object.fromEntries(Object.entries(values).filter(([name]) => names.includes(name))) as Partial<T>;

/** The typed captions that differ from the stored ones. */
function changedCaptions(typed: Changes['captions'], { links, title }: ItemDetail): Changes['captions'] {
  const entries = links.flatMap((link) => {
    const text = typed[link.url];
    return text === undefined || text === captionOf(link, title) ? [] : [[link.url, text] as const];
  });
  return Object.fromEntries(entries);
}

/** Another item has been merged in. What it brings to a text that is being typed joins that, or Save would erase it. */
function afterMerge(changes: Changes, before: ItemDetail, after: ItemDetail): Changes {
  const fields = { ...changes.fields };
  for (const name of ['note', 'details'] as const) {
    const typed = fields[name];
    if (typed !== undefined && before[name] !== after[name]) fields[name] = joinTexts(after[name], typed);
  }
  // A short link that proves to be a duplicate goes by its twin's address from then on.
  const captions = { ...changes.captions };
  const arrived = after.links.find((link) => !before.links.some(({ url }) => url === link.url));
  for (const [url, typed] of Object.entries(changes.captions))
    if (arrived && !after.links.some((link) => link.url === url))
      captions[arrived.url] = joinTexts(captionOf(arrived, after.title), typed);
  return { ...changes, fields, captions };
}

export function useItemForm(id: string, item: ItemDetail): ItemForm {
  const act = useAct();
  const refresh = useRefresh();
  const [changes, setChanges] = useKeptState(`item ${id}`, NONE);
  const [shown, setShown] = useState(item);
  if (shown !== item) {
    setShown(item);
    if (item.aliases.length > shown.aliases.length) setChanges(afterMerge(changes, shown, item));
  }
  const change = useCallback<ItemForm['change']>(
    ({ tagInput: input, captions, ...fields }) =>
      setChanges((before) => ({
        fields: differing({ ...before.fields, ...fields }, storedIn(item)),
        captions: captions ? changedCaptions(captions, item) : before.captions,
        tags: input
          ? { added: without(input.tags, item.tags), removed: without(item.tags, input.tags), typed: input.typed }
          : before.tags,
      })),
    [item, setChanges],
  );

  const stored = storedIn(item);
  const tagInput = useMemo(() => {
    const { added, removed, typed } = changes.tags;
    return { tags: [...without(item.tags, removed), ...without(added, item.tags)], typed };
  }, [item.tags, changes.tags]);
  const tags = tagsOf(tagInput);
  const tagsDiffer = tags.length !== item.tags.length || without(tags, item.tags).length > 0;
  const captions = changedCaptions(changes.captions, item);
  const edits: ItemEdits = {
    ...differing(changes.fields, stored),
    ...(tagsDiffer && { tags }),
    ...(Object.keys(captions).length > 0 && { captions }),
  };

  // Read through a ref, so that `store` is the same function however much is typed.
  const latest = useRef({ id: item.id, changes, edits, act, refresh });
  useEffect(() => void (latest.current = { id: item.id, changes, edits, act, refresh }));
  const store = useCallback<ItemForm['store']>(
    async (...names) => {
      const then = latest.current;
      const isAll = names.length === 0;
      const chosen = isAll ? then.edits : only(then.edits, names);
      if (Object.keys(chosen).length === 0) return true;
      if (!(await then.act((api) => api.editItem(then.id, chosen))).ok) return false;
      await then.refresh('readItemDetail');
      setChanges((now) => ({
        fields: differing(now.fields, only(then.changes.fields, Object.keys(chosen))),
        captions: differing(now.captions, chosen.captions ?? {}) as Changes['captions'],
        tags: isAll && now.tags === then.changes.tags ? NONE.tags : now.tags,
      }));
      return true;
    },
    [setChanges],
  );

  return {
    values: { ...stored, ...changes.fields, captions, tagInput },
    edits,
    unsaved: Object.keys(edits).length > 0,
    change,
    store,
  };
}
