/** Hours that were pasted from a page's source. */
import { textOfSpecifications, type Specification } from '../schema-org';

const QUOTED = /"([^"]*)"/g;
const quotedIn = (text: string): string[] => [...text.matchAll(QUOTED)].map(([, value = '']) => value);

function specificationIn(json: string): Specification {
  const values = (key: string): string[] =>
    quotedIn(new RegExp(`"${key}"\\s*:\\s*(\\[[^\\]]*|"[^"]*")`).exec(json)?.[1] ?? '');
  const value = (key: string): string => values(key)[0] ?? '';
  return {
    days: values('dayOfWeek'),
    opens: value('opens'),
    closes: value('closes'),
    validFrom: value('validFrom'),
    validThrough: value('validThrough'),
  };
}

/** JSON-LD's entries become lines, and a tag becomes the values of its attributes. Plain text stays as it is. */
export function withoutMarkup(text: string): string {
  const entries = text.split(/[{}]/).filter((part) => /"(?:dayOfWeek|opens)"\s*:/.test(part));
  if (entries.length > 0) return textOfSpecifications(entries.map(specificationIn), 'en');
  return text
    .replace(/<br ?\/?>|<\/(?:p|li|tr|div)>/gi, '\n')
    .replace(/<\/?[a-z]+(?: [a-z]+[^<>]*=[^<>]*>)|<\/[a-z]+>/g, (tag) => ` ${quotedIn(tag).join(' ')} `)
    .replace(/https?:\/\/schema\.org\/|dayOfWeek/g, '');
}
