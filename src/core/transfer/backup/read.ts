import * as v from 'valibot';
import type { CustomGenre } from '../../library/genres';
import type { Item } from '../../library/item';
import type { Link } from '../../library/link';
import { linkIdentity } from '../../links/identity';
import { union } from '../../lists';
import type { Instant } from '../../model';
import type { Pace } from '../../pace';
import type { Itineraries } from '../../plans/plan';
import { badFile, type ImportFile } from '../import/reading';
import { checked, damaged, openArchive, type Archive } from './archive';
import { Manifest, RECORDS, Signature, VERSION } from './contract';
import { Format1Converter } from './format-1';
import * as format1 from './format-1-contract';
import { MANIFEST, PICTURES } from './layout';

/** What a backup says that it holds. `items` leaves out those that wait. */
export interface BackupContents {
  createdAt: Instant;
  items: number;
  waiting: number;
  plans: number;
  pictures: number;
}

/** A backup of any format, in today's terms. */
export interface Backup extends Pick<Archive, 'readPicture'> {
  contents: BackupContents;
  genres: CustomGenre[];
  /** Calls `take` with the items, a part at a time. */
  eachItems(take: (items: Item[]) => Promise<void>): Promise<void>;
  readItineraries(): Promise<Itineraries>;
}

type Format = Omit<Backup, 'readPicture'>;

/** Its identity is worked out afresh too, in case this version tells links apart better than the backup's. */
export const linkOf = (link: Link): Link => ({
  ...link,
  identities: union(link.identities, [linkIdentity(link.url)]),
  wanted: link.fetchStatus === 'pending' ? 'page' : link.wanted,
});

function current({ eachPart }: Archive, manifest: Manifest): Format {
  const { createdAt, items, waiting, trips, plans, pictures, genres } = manifest;
  return {
    contents: { createdAt, items: items.records - waiting, waiting, plans: plans.records, pictures },
    genres,
    eachItems: (take) =>
      eachPart('items', items, RECORDS.items, (records) =>
        take(records.map((record) => ({ ...record, seq: null, links: record.links.map(linkOf) }))),
      ),
    async readItineraries() {
      const all: Itineraries = { trips: [], plans: [] };
      await eachPart('trips', trips, RECORDS.trips, async (records) => void all.trips.push(...records));
      await eachPart('plans', plans, RECORDS.plans, async (records) => void all.plans.push(...records));
      const tripIds = new Set(all.trips.map(({ id }) => id));
      if (all.plans.some(({ tripId }) => tripId !== null && !tripIds.has(tripId))) throw damaged('trips/');
      return all;
    },
  };
}

function first({ eachPart }: Archive, manifest: v.InferOutput<typeof format1.Manifest>): Format {
  const { createdAt, items, waiting, plans, pictures, genres } = manifest;
  return {
    contents: { createdAt, items: items.records, waiting: waiting.records, plans: plans.records, pictures },
    genres: genres.map((genre) => ({ ...genre, updatedAt: 0 })),
    async eachItems(take) {
      const converter = new Format1Converter();
      await eachPart('items', items, format1.ItemRecord, (records) =>
        take(records.map((record) => converter.item(record))),
      );
      await eachPart('waiting', waiting, format1.WaitingRecord, (records) =>
        take(records.map((record) => converter.waiting(record))),
      );
    },
    async readItineraries() {
      const converter = new Format1Converter();
      const all: Itineraries = { trips: [], plans: [] };
      await eachPart(
        'plans',
        plans,
        format1.PlanRecord,
        async (records) => void all.plans.push(...records.map((record) => converter.plan(record))),
      );
      return all;
    },
  };
}

/** Reads a backup's directory and manifest. The rest is read, and checked, when it is asked for. */
export async function openBackup(file: ImportFile, pace: Pace): Promise<Backup> {
  const archive = await openArchive(file, pace);
  const stated = await archive.readJson(MANIFEST);
  if (!v.is(Signature, stated)) throw badFile({ problem: 'not-a-backup' });
  if (stated.version > VERSION) throw badFile({ problem: 'newer-backup' });
  const format =
    stated.version === 1
      ? first(archive, checked(format1.Manifest, stated, MANIFEST))
      : current(archive, checked(Manifest, stated, MANIFEST));
  if (archive.pictureCount < format.contents.pictures) throw damaged(PICTURES);
  return { ...format, readPicture: archive.readPicture };
}
