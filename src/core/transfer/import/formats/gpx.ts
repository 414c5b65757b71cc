import { isWebLink } from '../../../links/url';
import type { Intake } from '../intake';
import { cellOf, readRow } from '../row';
import { childOf, leavesOf, readXml, textOf, type XmlElement } from './xml';

function addWaypoint(waypoint: XmlElement, intake: Intake): void {
  const name = textOf(waypoint, 'name');
  const links = waypoint.children.filter((child) => child.name === 'link' || child.name === 'url');
  const comment = textOf(waypoint, 'cmt');
  const { raw } = readRow([
    cellOf('title', name),
    cellOf('latitude', waypoint.attributes.lat ?? ''),
    cellOf('longitude', waypoint.attributes.lon ?? ''),
    cellOf('url', links.map((link) => link.attributes.href ?? link.text.trim()).find(isWebLink) ?? ''),
    cellOf('note', textOf(waypoint, 'desc')),
    cellOf('note', comment === name ? '' : comment),
    cellOf('list', textOf(waypoint, 'type')),
    cellOf('time', textOf(waypoint, 'time')),
    ...leavesOf(childOf(waypoint, 'extensions')),
  ]);
  intake.add(raw);
}

export async function readGpx(text: string, intake: Intake): Promise<'gpx'> {
  const skip = (shape: XmlElement): void => intake.skip('not-a-point', textOf(shape, 'name'));
  await readXml(text, { wpt: (waypoint) => addWaypoint(waypoint, intake), rte: skip, trk: skip }, intake);
  return 'gpx';
}
