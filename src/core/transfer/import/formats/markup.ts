import { Parser, type Handler, type ParserOptions } from 'htmlparser2';
import type { Intake } from '../intake';
import { countIn, IMPORT_LIMITS, LONGEST_TEXT, refuseIfTooDeep, refuseIfTooMany } from '../limits';

const STEP = 8192;

interface Reader extends Partial<Omit<Handler, 'onopentag' | 'onclosetag' | 'onopentagname'>> {
  /** `depth` is 1 for the root. */
  onopentag(name: string, attributes: Record<string, string>, depth: number): void;
  onclosetag(name: string, depth: number): void;
}

interface Options extends ParserOptions {
  /** The only elements that hold others. Any other tag is taken to close at once. */
  containers?: ReadonlySet<string>;
}

/** A text with its next piece, while there is any use for more. */
export const continued = (text: string, piece: string): string => (text.length > LONGEST_TEXT ? text : text + piece);

class MarkupParser extends Parser {
  containers?: ReadonlySet<string>;

  protected override isVoidElement(name: string): boolean {
    return this.containers ? !this.containers.has(name) : super.isVoidElement(name);
  }
}

/**
 * Streams HTML or XML to a reader, within the limits. The parser expands no entities beyond the language's own, and
 * fetches nothing. Returns how many elements the text left open.
 */
export async function readMarkup(text: string, reader: Reader, options: Options, intake: Intake): Promise<number> {
  const tags = countIn(text, '<');
  intake.countValues(tags - Math.min(countIn(text, '</'), Math.floor(tags / 2)) + countIn(text, '&'));
  let [depth, attributeCount] = [0, 0];
  const parser = new MarkupParser(
    {
      ...reader,
      onattribute: () => refuseIfTooMany(++attributeCount, IMPORT_LIMITS.valuesInEntry),
      onopentag(name, attributes) {
        attributeCount = 0;
        refuseIfTooDeep(++depth);
        reader.onopentag(name, attributes, depth);
      },
      onclosetag: (name) => reader.onclosetag(name, depth--),
    },
    { lowerCaseTags: true, lowerCaseAttributeNames: true, ...options },
  );
  parser.containers = options.containers;
  await intake.pace.inSteps(text.length, STEP, (start, end) => parser.write(text.slice(start, end)));
  const leftOpen = depth;
  parser.end();
  return leftOpen;
}
