import { expect } from 'vitest';
import type { Device } from './device';

const FAULTS = {
  'items that no search finds': 'select id from items where seq not in (select seq from itemSearch)',
  'links that could be saved twice': 'select url from links where id not in (select linkId from linkIdentities)',
  'links of no item': 'select url from links where id not in (select linkId from itemLinks)',
  'links pending with no job': `select links.url from links join itemLinks on linkId = links.id join items on items.id = itemId
    where links.fetchStatus = 'pending' and waitingSince is null and links.id not in (select linkId from fetchJobs)`,
  'jobs for what is not wanted':
    'select url from links join fetchJobs on linkId = id where links.wanted is not fetchJobs.wanted',
  'cards that disagree with their first link': `select items.id from items
    join itemLinks on itemId = items.id and position = 0 join links on links.id = linkId
    where items.url != links.url or items.fetchStatus != links.fetchStatus`,
  'covers that are not among the pictures': `select id from items where localThumbPath is not null
    and localThumbPath not in (select name from images union all select name from photos)`,
  'photos of a visit that is gone': `select name from photos
    where visitId is not null and (itemId, visitId) not in (select itemId, id from visits)`,
  'cards that disagree with their visits': `select id from items where (firstVisitDay, eventDate, verdict) is not
    (select min(day), max(day), (select verdict from visits where itemId = items.id and verdict is not null
      order by day desc, id desc limit 1) from visits where itemId = items.id)`,
  'items that are also part of another': 'select id from items where id in (select alias from itemAliases)',
  'records left over from an upgrade': 'select seq from format1Records',
  'tags on no item': 'select name from tags where id not in (select tagId from itemTags)',
  'tags counted wrongly': `select name from tags where uses != (select count(*) from itemTags join items on items.id = itemId
    where tagId = tags.id and waitingSince is null)`,
  'plans with gaps': 'select planId from planStops group by planId having max(position) + 1 != count(*)',
  'broken references': 'pragma foreign_key_check',
};

/** What must hold of any library, whatever has been done to it. */
export async function expectSound(device: Device) {
  expect(await device.sql('pragma integrity_check')).toEqual([{ integrity_check: 'ok' }]);
  for (const [fault, sql] of Object.entries(FAULTS)) expect(await device.sql(sql), fault).toEqual([]);
}
