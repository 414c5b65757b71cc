import { textOfSpecifications, type Specification } from '../../hours/schema-org';
import { LIMITS } from '../../model';
import { fits } from '../../text/length';
import { isThing, textOf, thingsOf, valuesOf, type Thing } from '../html/things';

const JAPANESE = /[ぁ-ヶ一-龠]/;

/** A day is a name, an address, or a thing that has either. */
const dayNameOf = (day: unknown): string => textOf(day) || (isThing(day) ? textOf(day['@id']) : '');

const specificationOf = (entry: Thing): Specification => ({
  days: valuesOf(entry.dayOfWeek).map(dayNameOf).filter(Boolean),
  opens: textOf(entry.opens),
  closes: textOf(entry.closes),
  validFrom: textOf(entry.validFrom),
  validThrough: textOf(entry.validThrough),
});

/** A thing's opening hours as text, or ''. Entries that it lists day by day are written out, in the language of `name`. */
export function hoursOfThing(thing: Thing, name: string): string {
  const listed = [thing.openingHoursSpecification, thing.openingHours, thing.specialOpeningHoursSpecification];
  const entries = listed.flatMap(thingsOf).map(specificationOf);
  const written = valuesOf(thing.openingHours).flatMap((line) => (isThing(line) ? [] : textOf(line) || []));
  const text = textOfSpecifications(entries, JAPANESE.test(name) ? 'ja' : 'en', [...new Set(written)].join('\n'));
  // Templates leave commas or bare days where the owner gave no hours. Hours that were cut short would be wrong.
  return /\d/.test(text) && fits(text, LIMITS.hours) ? text : '';
}
