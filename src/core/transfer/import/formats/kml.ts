import { LIMITS } from '../../../model';
import { WRAPPER_MARK } from '../../own-files';
import { MOST_COLUMNS } from '../columns';
import type { Intake } from '../intake';
import { countIn } from '../limits';
import { cellOf, readRow, withDetails, type Cell } from '../row';
import { plainText } from './html-text';
import { childOf, readXml, textOf, type XmlElement } from './xml';

const SHAPES = new Set(['linestring', 'linearring', 'polygon', 'track', 'multitrack', 'model', 'multigeometry']);

function pointOf(parent: XmlElement): XmlElement | undefined {
  const parts = childOf(parent, 'multigeometry');
  return childOf(parent, 'point') ?? (parts && pointOf(parts));
}

function dataOf(parent: XmlElement | undefined): Cell[] {
  return (parent?.children ?? []).flatMap((child) => {
    if (child.name === 'schemadata') return dataOf(child);
    const value = child.name === 'data' ? textOf(child, 'value') : child.text;
    return child.attributes.name ? cellOf(child.attributes.name, value) : [];
  });
}

function addPlacemark(placemark: XmlElement, lists: string[], intake: Intake): void {
  const name = textOf(placemark, 'name');
  const point = pointOf(placemark);
  if (!point && placemark.children.some((child) => SHAPES.has(child.name))) return intake.skip('not-a-point', name);
  const [lng = '', lat = ''] = textOf(point, 'coordinates').split(/\s*,\s*|\s+/, 2);
  const note = plainText(textOf(placemark, 'description'));
  // My Maps repeats a layer's columns in the description.
  const isInNote = ({ value }: Cell): boolean => note.slice(0, LIMITS.description).includes(value);
  const { raw, unused } = readRow([
    cellOf('title', name),
    cellOf('address', textOf(placemark, 'address')),
    cellOf('latitude', lat),
    cellOf('longitude', lng),
    cellOf('note', note),
    cellOf('time', textOf(childOf(placemark, 'timestamp'), 'when')),
    ...dataOf(childOf(placemark, 'extendeddata'))
      .slice(0, MOST_COLUMNS)
      .filter((cell) => cell.heading.column !== 'note' || !isInNote(cell)),
    cellOf('link', childOf(placemark, 'link')?.attributes.href ?? ''),
  ]);
  const extra = unused.filter((cell) => !isInNote(cell) || !note.includes(cell.heading.label));
  intake.add({ ...withDetails(raw, extra), lists: [...lists, ...(raw.lists ?? [])] });
}

/** Folders are lists. So is the document, for a place that is in no folder. */
function listsOf(ancestors: readonly XmlElement[]): string[] {
  const folders = ancestors.filter(({ name }) => name === 'folder');
  const document = ancestors.filter(({ name }) => name === 'document').slice(-1);
  return (folders.length > 0 ? folders : document)
    .filter(({ attributes }) => attributes.id !== WRAPPER_MARK)
    .map(({ text }) => text);
}

export async function readKml(text: string, intake: Intake): Promise<'kml'> {
  intake.expect(countIn(text, '<Placemark'));
  await readXml(
    text,
    {
      placemark: (placemark, ancestors) => addPlacemark(placemark, listsOf(ancestors), intake),
      // A folder's name is kept as its text, for the placemarks that follow.
      name(name, ancestors) {
        const parent = ancestors.at(-1);
        if (parent) parent.text ||= name.text.trim().replace(/\.(km[lz]|csv|xlsx|gpx)$/i, '');
      },
      networklink(link) {
        // A relative address is another file of the same KMZ, which is read in its turn.
        const href = textOf(childOf(link, 'link') ?? childOf(link, 'url'), 'href');
        if (/^https?:/i.test(href)) intake.skip('online-map', textOf(link, 'name') || href);
      },
    },
    intake,
  );
  return 'kml';
}
