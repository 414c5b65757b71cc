import { strToU8, zipSync } from 'fflate';
import { readImport, type ImportReading } from '../import';
import { fileOfBytes } from '../import/bytes';
import { distinctEntries } from '../import/key';
import type { ColumnChoices } from '../import/spreadsheet/table';

type Content = string | Uint8Array;

const bytesOf = (content: Content) => (typeof content === 'string' ? strToU8(content) : content);

export const attempt = (content: Content, name = 'file', choices?: ColumnChoices) =>
  readImport(fileOfBytes(name, bytesOf(content)), () => Promise.resolve(), choices);

export async function read(content: Content, name?: string, choices?: ColumnChoices): Promise<ImportReading> {
  const reading = await attempt(content, name, choices);
  if ('problem' in reading) throw new Error(JSON.stringify(reading));
  return reading;
}

export const entriesIn = async (content: Content, name?: string) =>
  distinctEntries((await read(content, name)).entries);

export const zipOf = (files: Record<string, Content>, level: 0 | 6 = 6) =>
  zipSync(Object.fromEntries(Object.entries(files).map(([path, content]) => [path, bytesOf(content)])), {
    level,
    mtime: '2024-06-01T12:00:00',
  });

export const kmlOf = (inside: string) =>
  `<?xml version="1.0"?><kml xmlns="http://www.opengis.net/kml/2.2">${inside}</kml>`;

export const placemark = (name: string, coordinates: string, more = '') =>
  `<Placemark><name>${name}</name>${more}<Point><coordinates>${coordinates}</coordinates></Point></Placemark>`;

export const feature = (properties: object | null, coordinates: number[]) => ({
  type: 'Feature',
  geometry: { type: 'Point', coordinates },
  properties,
});

export const collectionOf = (...features: object[]) => JSON.stringify({ type: 'FeatureCollection', features });

/** A workbook whose sheets, by name, hold this XML. */
export function workbookOf(sheets: Record<string, string>, parts: Record<string, string> = {}) {
  const names = Object.keys(sheets);
  const listed = names.map(
    (name, i) => `<sheet name="${name}" r:id="r${i}"${name === 'Hidden' ? ' state="hidden"' : ''}/>`,
  );
  const targets = names.map((_, i) => `<Relationship Id="r${i}" Target="worksheets/sheet${i}.xml"/>`);
  return zipOf({
    'xl/workbook.xml': `<workbook><sheets>${listed.join('')}</sheets></workbook>`,
    'xl/_rels/workbook.xml.rels': `<Relationships>${targets.join('')}</Relationships>`,
    ...Object.fromEntries(
      names.map((name, i) => [`xl/worksheets/sheet${i}.xml`, `<worksheet>${sheets[name]}</worksheet>`]),
    ),
    ...parts,
  });
}

export const sheetRows = (...rows: string[][]) =>
  rows
    .map((cells) => `<row>${cells.map((text) => `<c t="inlineStr"><is><t>${text}</t></is></c>`).join('')}</row>`)
    .join('');
