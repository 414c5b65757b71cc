/** The look-ups that no user asks for: a pin for each address, and an area for each pin. */
import { sql } from 'kysely';
import { transact, type Core } from '../core';
import { attempt } from '../library/attempts';
import { writeArea } from '../library/cities';
import { changed } from '../library/item';
import { readItems } from '../library/read-items';
import { writeItems } from '../library/write-items';
import type { Area, Pin } from '../model';
import { withPinOfAddress } from './address-pin';
import { titleByAreas } from './area-title';

const AT_ONCE = 50;

/** `unavailable` means that the gazetteer is out of reach, as in a browser that is offline before it has stored it. */
type State = 'done' | 'more' | 'unavailable';

/** Looks a batch of rows up and stores what was found. One that keeps ending the app is stored as not found. */
async function lookUpEach<Row extends { id: string }, Found>(
  core: Core,
  job: string,
  rows: Row[],
  lookUp: (row: Row) => Promise<Found | null>,
  store: (found: [Row, Found | null][]) => Promise<void>,
): Promise<State> {
  if (rows.length === 0) return 'done';
  // A browser's first download of the gazetteer is long, and leaving during it is no row's fault.
  if (
    !(await core.gazetteer.edition().then(
      () => true,
      () => false,
    ))
  )
    return 'unavailable';

  const answering =
    (answer: typeof lookUp) =>
    async (ids: readonly string[]): Promise<State> => {
      const found: [Row, Found | null][] = [];
      try {
        for (const row of rows.filter(({ id }) => ids.includes(id))) found.push([row, await answer(row)]);
      } catch {
        return 'unavailable';
      }
      await store(found);
      return 'more';
    };
  return attempt(
    core,
    job,
    rows.map(({ id }) => id),
    answering(lookUp),
    answering(async () => null),
  );
}

async function geocodeAddresses(core: Core): Promise<State> {
  const rows = await core.db
    .selectFrom('items')
    .select(['id', 'address'])
    .where('needsGeocoding', '=', sql.lit(1))
    .orderBy('createdAt', 'desc')
    .limit(AT_ONCE)
    .execute();
  return lookUpEach(
    core,
    'geocode',
    rows,
    ({ address }) => core.gazetteer.geocode(address ?? ''),
    (found) => storePins(core, found),
  );
}

async function storePins(core: Core, found: [{ id: string; address: string | null }, Pin | null][]): Promise<void> {
  const pins = new Map<string | null, Pin | null>(
    found.map(([{ address }, place]) => [
      address,
      place && { lat: place.lat, lng: place.lng, precision: place.precision },
    ]),
  );
  await transact(core, 'free', async ({ tx, now }) => {
    const changes = (
      await readItems(
        tx,
        found.map(([{ id }]) => id),
      )
    ).flatMap((item) => {
      // An address that was edited during the look-up waits for the next round.
      const pin = pins.get(item.address);
      return pin === undefined || !item.needsGeocoding ? [] : changed(item, withPinOfAddress(item, pin, now));
    });
    await writeItems(tx, changes, core.newId);
  });
}

async function nameAreas(core: Core): Promise<State> {
  const rows = await core.db
    .selectFrom('items')
    .select(['id', 'lat', 'lng', 'pinPrecision as precision'])
    .where('lat', 'is not', null)
    .where('area', 'is', null)
    .orderBy('createdAt', 'desc')
    .limit(AT_ONCE)
    .$narrowType<Pin>()
    .execute();
  return lookUpEach(
    core,
    'area',
    rows,
    ({ id, ...pin }) => core.gazetteer.areaAt(pin),
    (found) => storeAreas(core, found),
  );
}

async function storeAreas(core: Core, found: [Pin & { id: string }, Area | null][]): Promise<void> {
  await transact(core, 'free', async (transaction) => {
    const { tx } = transaction;
    const areas = new Map<string, Area | null>();
    for (const [{ precision, ...row }, area] of found) {
      const unmoved = tx
        .selectFrom('items')
        .select('id')
        .where((eb) => eb.and({ ...row, pinPrecision: precision }));
      // A pin that was moved during the look-up waits for the next round.
      if (await unmoved.executeTakeFirst()) areas.set(row.id, area);
    }
    for (const [id, area] of areas) await writeArea(tx, id, area);
    await titleByAreas(core, transaction, areas);
  });
}

/** A new gazetteer may know an address better, so what an earlier one answered is looked up again. */
async function followEdition(core: Core): Promise<void> {
  const edition = await core.gazetteer.edition();
  const { gazetteerEdition } = await core.db
    .selectFrom('appState')
    .select('gazetteerEdition')
    .executeTakeFirstOrThrow();
  if (edition === gazetteerEdition) return;
  const pinBy = sql`json_extract(stamps, '$.pin.by')`;
  await transact(core, 'free', async ({ tx }) => {
    await tx
      .updateTable('items')
      .set({ needsGeocoding: 1 })
      .where('address', 'is not', null)
      .where(sql<boolean>`(${pinBy} = 'geocoder' or lat is null and ${pinBy} is not 'user')`)
      .execute();
    if (gazetteerEdition !== null)
      await tx.updateTable('items').set({ area: null }).where('area', 'is not', null).execute();
    await tx.updateTable('appState').set({ gazetteerEdition: edition }).execute();
  });
}

/** Does one batch, the newest items first, and says whether more are waiting. */
export async function lookUpPlaces(core: Core): Promise<State> {
  const addresses = await geocodeAddresses(core);
  if (addresses === 'unavailable') return addresses;
  const areas = await nameAreas(core);
  const state = areas === 'done' ? addresses : areas;
  // Only once the gazetteer has been needed: a browser has to download it first.
  if (state === 'more') await followEdition(core);
  return state;
}
