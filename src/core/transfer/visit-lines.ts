/** Visits as the text of one cell: `2026-03-01 again: The pudding`, one to a line, with a text's further lines indented. */
import { DateTime } from 'luxon';
import { VERDICTS } from '../model';
import type { EntryVisit } from './entry';

const VISIT = new RegExp(String.raw`^(\d{4}-\d\d-\d\d)(?: (${VERDICTS.join('|')}))?(?:: ([^]*))?$`);

export const writeVisits = (visits: readonly EntryVisit[]): string =>
  visits
    .map(
      ({ day, verdict, text }) =>
        `${day}${verdict ? ` ${verdict}` : ''}${text && `: ${text.replaceAll('\n', '\n  ')}`}`,
    )
    .join('\n');

/** Undefined if the cell is anything else, such as a count of visits. */
export function readVisits(cell: string): EntryVisit[] | undefined {
  const visits: EntryVisit[] = [];
  for (const line of cell.split(/\n(?=\S)/)) {
    const [, day = '', verdict, text = ''] = VISIT.exec(line.trimEnd()) ?? [];
    if (!DateTime.fromISO(day).isValid) return undefined;
    visits.push({
      day,
      verdict: VERDICTS.find((known) => known === verdict) ?? null,
      text: text.replaceAll('\n  ', '\n'),
    });
  }
  return visits;
}
