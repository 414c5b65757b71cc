import type { FileProblem } from './file-problem';

/** What only the trial or a subscription allows. */
export type Feature = 'saves' | 'ai' | 'plans' | 'toVisit' | 'customGenres';

export type RefusalReason =
  | { code: 'locked'; feature: Feature }
  | { code: 'tooLong' | 'tooManyToJoin' | 'tooManyDays' | 'tooManyIdeas'; limit: number }
  | { code: 'emptyName' | 'nameTaken' | 'builtIn' | 'badDate' | 'badColour' | 'badPoint' | 'gone' | 'undoExpired' }
  | { code: 'tooFewStops' | 'tooManyStops' | 'repeatedStop' | 'stopWithoutPin' | 'badTime' }
  | { code: 'badLink' | 'repeatedLink' | 'badPhoto' }
  | { code: 'serviceUnreachable' }
  | { code: 'badFile'; problem: FileProblem };

/** A command broke a rule. It is thrown, so that the transaction rolls back, and reaches screens as a value. */
export class Refusal extends Error {
  constructor(readonly reason: RefusalReason) {
    super(`Refused: ${reason.code}`);
  }
}

/** The row that a command was asked about, which another screen may have deleted since. */
export function existing<T>(row: T | null | undefined): T {
  if (row === null || row === undefined) throw new Refusal({ code: 'gone' });
  return row;
}
