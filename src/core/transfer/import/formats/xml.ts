import type { Intake } from '../intake';
import { IMPORT_LIMITS, refuseIfTooMany } from '../limits';
import { badFile } from '../reading';
import { cellOf, type Cell } from '../row';
import { readMarkup } from './markup';

export interface XmlElement {
  /** In lower case, with no namespace prefix. */
  name: string;
  attributes: Record<string, string>;
  text: string;
  children: XmlElement[];
}

/** By an element's name, what to do with it once it is whole. Its ancestors, the outermost first, hold nothing. */
export type XmlReaders = Record<string, (element: XmlElement, ancestors: readonly XmlElement[]) => void>;

/** Elements whose contents are bulky and of no use. */
const HOLLOW = new Set(['linestring', 'polygon', 'track']);
/** Elements that are of no use at all. */
const IGNORED = new Set(['trkseg', 'rtept', 'style', 'stylemap']);
/** Elements that some apps fill with unescaped HTML. */
const PROSE = new Set(['description', 'desc']);

export const childOf = (parent: XmlElement | undefined, name: string): XmlElement | undefined =>
  parent?.children.find((child) => child.name === name);

export const textOf = (parent: XmlElement | undefined, name: string): string =>
  childOf(parent, name)?.text.trim() ?? '';

/** The innermost elements under `parent`, each labelled with its name. */
export const leavesOf = (parent: XmlElement | undefined): Cell[] =>
  parent?.children.flatMap((child) => (child.children.length ? leavesOf(child) : cellOf(child.name, child.text))) ?? [];

/** Hands each wanted element to its reader, and keeps nothing else, so that a document of any length takes little memory. */
export async function readXml(text: string, readers: XmlReaders, intake: Intake): Promise<void> {
  const open: XmlElement[] = [];
  /** The wanted element that is being read, and how many values it holds so far. */
  let wanted: XmlElement | undefined;
  let values = 0;
  let hasRoot = false;
  /** Whether the parser is within an element that is not kept. */
  let isSkipping = false;

  const hold = (count: number): void => refuseIfTooMany((values += count), IMPORT_LIMITS.valuesInEntry);
  function addText(piece: string): void {
    const current = wanted && open.at(-1);
    if (!current || current.children.length > 0 || (isSkipping && !PROSE.has(current.name))) return;
    hold(1);
    current.text += piece;
  }

  const leftOpen = await readMarkup(
    text,
    {
      onopentag(tag, attributes) {
        hasRoot = true;
        const parent = open.at(-1);
        const element = { name: tag.slice(tag.indexOf(':') + 1), attributes, text: '', children: [] };
        isSkipping ||= IGNORED.has(element.name) || PROSE.has(parent?.name ?? '') || HOLLOW.has(parent?.name ?? '');
        if (isSkipping) return addText(`<${tag}>`);
        open.push(element);
        if (wanted) {
          hold(1 + Object.keys(attributes).length);
          parent?.children.push(element);
        } else if (Object.hasOwn(readers, element.name)) [wanted, values] = [element, 0];
      },
      ontext: addText,
      onclosetag(tag, depth) {
        if (isSkipping) {
          addText(`</${tag}>`);
          isSkipping = depth - 1 > open.length;
        } else if (open.pop() === wanted && wanted) {
          readers[wanted.name]?.(wanted, open);
          wanted = undefined;
        }
      },
      onprocessinginstruction(_name, declaration) {
        if (/!ENTITY/i.test(declaration)) throw badFile({ problem: 'xml-entities' });
      },
    },
    { xmlMode: true },
    intake,
  );
  if (!hasRoot || leftOpen > 0) throw badFile({ problem: 'damaged' });
}
