import { LIMITS } from '../../model';
import { joinTexts } from '../../text/join';
import { fits } from '../../text/length';
import { shorten, tagName } from '../../text/tidy';
import type { Entry } from '../entry';
import { distinctNames } from './raw-entry';
import type { LimitedField } from './reading';

export const FIELD_LIMITS: Record<LimitedField, number> = {
  title: LIMITS.title,
  note: LIMITS.note,
  details: LIMITS.details,
  shopName: LIMITS.shopName,
  address: LIMITS.address,
  hours: LIMITS.hours,
  genre: LIMITS.genreName,
  tag: LIMITS.tagName,
  list: LIMITS.tagName,
  tags: LIMITS.importedTags,
};

export interface Overflow {
  field: LimitedField;
  text: string;
  /** Whether the whole text is in the details. */
  kept: boolean;
}

/** A name as a tag within its limit. It gets no ellipsis, which a tag would spell out as three dots. */
export const tagOf = (name: string): string => tagName(shorten(tagName(name), LIMITS.tagName).replace(/…$/, ''));

/** Shortens each text that is past its limit, and adds it whole to the details while there is room. */
export function fitted(entry: Entry): { entry: Entry; overflows: Overflow[] } {
  const overflows: Overflow[] = [];
  let { details } = entry;
  function keepWhole(field: LimitedField, text: string): void {
    if (details.length < LIMITS.details) details = shorten(joinTexts(details, text), LIMITS.details);
    overflows.push({ field, text, kept: details.includes(text) });
  }
  function fit(field: LimitedField, text: string): string {
    const isTag = field === 'tag' || field === 'list';
    if (fits(isTag ? tagName(text) : text, FIELD_LIMITS[field])) return text;
    keepWhole(field, text);
    return isTag ? tagOf(text) : shorten(text, FIELD_LIMITS[field]);
  }
  function fitNames(field: 'tag' | 'list', names: string[]): string[] {
    if (names.length > LIMITS.importedTags) keepWhole('tags', names.slice(LIMITS.importedTags).join(', '));
    return names.slice(0, LIMITS.importedTags).map((name) => fit(field, name));
  }
  for (const text of [details, entry.description])
    if (text.length > LIMITS.details) overflows.push({ field: 'details', text, kept: false });
  details = shorten(details, LIMITS.details);
  const fields = {
    description: shorten(entry.description, LIMITS.details),
    title: fit('title', entry.title),
    shopName: entry.shopName && fit('shopName', entry.shopName),
    address: entry.address && fit('address', entry.address),
    hours: entry.hours && fit('hours', entry.hours),
    genre: entry.genre && fit('genre', entry.genre),
    note: fit('note', entry.note),
    tags: fitNames('tag', entry.tags),
    lists: fitNames('list', entry.lists),
  };
  if (overflows.length === 0) return { entry, overflows };
  const names = { tags: distinctNames(fields.tags), lists: distinctNames(fields.lists) };
  return { entry: { ...entry, ...fields, ...names, details }, overflows };
}
