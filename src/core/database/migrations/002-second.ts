const json = (...columns: string[]): string => columns.map((column) => `'${column}', ${column}`).join(', ');
const jsonFlag = (condition: string): string => `json(iif(${condition}, 'true', 'false'))`;

/**
 * Format 1's items, waiting links and plans are set aside as the records that its backups hold. One conversion then
 * serves old databases and old backups alike: see `transfer/upgrade.ts`.
 */
const setAside = [
  `create table format1Records (seq integer primary key, section text not null, record text not null) strict`,
  `insert into format1Records (section, record) select 'items', json_object(
    ${json('id', 'url', 'sourceKind', 'createdAt', 'updatedAt', 'title', 'description', 'sharedText', 'note')},
    ${json('shopName', 'address', 'pinOrigin', 'genreId', 'eventDate', 'fetchStatus', 'fetchProblem')},
    'origins', json(origins),
    'imageUrls', json(imageUrls),
    'offers', json(findings),
    'aiStatus', iif(aiStatus = 'pending', 'failed', aiStatus),
    'toVisit', ${jsonFlag('toVisit')},
    'needsGeocoding', ${jsonFlag('needsGeocoding')},
    'pin', json(iif(lat is null, null,
      json_object('lat', json(quote(lat)), 'lng', json(quote(lng)), 'precision', pinPrecision))),
    'identities', json((select json_group_array(identity) from linkIdentities where itemId = items.id)),
    'tags', json((select json_group_array(name) from itemTags join tags on tags.id = tagId where itemId = items.id)),
    'pictures', json((select json_group_array(json_object(${json('url', 'name')}))
      from images where itemId = items.id)),
    'pendingFetch', json((select json_object('wanted', wanted, 'imported', ${jsonFlag('priority')})
      from fetchJobs where itemId = items.id))
  ) from items order by seq`,
  `insert into format1Records (section, record)
    select 'waiting', json_set(draft, '$.receivedAt', receivedAt) from inbox order by seq`,
  `insert into format1Records (section, record) select 'plans', json_object(
    ${json('id', 'name', 'date', 'createdAt')},
    'stops', json((select json_group_array(json_object('itemId', itemId, 'visited', ${jsonFlag('visited')})
      order by position) from planStops where planId = plans.id))
  ) from plans order by rowid`,
  ...['planStops', 'plans', 'inbox', 'fetchJobs', 'itemTags', 'images', 'linkIdentities', 'itemSearch', 'items'].map(
    (table) => `drop table ${table}`,
  ),
  `update tags set uses = 0`,
];

/** Lists leave out the items that wait for room, and so do the indexes that serve them. */
const SAVED = 'waitingSince is null';
const ITEM = 'itemId text not null references items (id) on delete cascade';
const LINK = 'linkId integer not null references links (id) on delete cascade';

const items = [
  // Long texts come last, so that reading a card never follows a row's overflow pages.
  `create table items (
    seq integer primary key autoincrement,
    id text not null unique,
    createdAt integer not null,
    updatedAt integer not null,
    waitingSince integer,
    genreId text references genres (id) on delete set null,
    toVisit integer not null,
    eventDate text,
    firstVisitDay text,
    verdict text,
    lat real check (lat between -90 and 90),
    lng real check (lng between -180 and 180),
    pinPrecision text,
    reviewTask text,
    textChanged integer not null default 0,
    needsGeocoding integer not null,
    aiStatus text not null,
    fetchStatus text not null,
    fetchProblem text,
    sourceKind text not null,
    localThumbPath text,
    pageKind text,
    city text,
    sortName text not null,
    title text not null,
    url text not null,
    shopName text,
    address text,
    area text,
    hours text,
    timetable text,
    suggestions text,
    pinOfAddress text,
    coverPhoto text,
    placeKey text,
    distinctFrom text not null default '[]',
    stamps text not null,
    aiTags text not null,
    findings text,
    note text not null,
    details text not null,
    check ((lat is null) = (lng is null) and (lat is null) = (pinPrecision is null))
  ) strict`,
  `create index itemsByAge on items (createdAt) where ${SAVED}`,
  `create index itemsByGenre on items (genreId, createdAt) where ${SAVED}`,
  `create index itemsByCity on items (city, createdAt) where city is not null and ${SAVED}`,
  `create index itemsByName on items (sortName) where ${SAVED}`,
  `create index itemsByLastVisit on items (ifnull(eventDate, ''), createdAt) where ${SAVED}`,
  `create index itemsByVerdict on items (verdict, createdAt) where verdict is not null and ${SAVED}`,
  `create index itemsByPin on items (lat, lng, genreId, toVisit, id) where lat is not null and ${SAVED}`,
  `create index itemsWithTimetable on items (lat, lng, timetable) where timetable is not null`,
  `create index itemsByPlaceKey on items (placeKey) where placeKey is not null and ${SAVED}`,
  `create index itemsToVisit on items (createdAt) where toVisit = 1 and ${SAVED}`,
  `create index itemsToReview on items (createdAt, seq, reviewTask) where reviewTask is not null and ${SAVED}`,
  `create index itemsToRead on items (seq) where textChanged = 1 and (findings is not null or aiStatus = 'done')`,
  `create index itemsWaiting on items (waitingSince) where waitingSince is not null`,
  `create index itemsToGeocode on items (createdAt) where needsGeocoding = 1`,
  `create index itemsWithoutArea on items (createdAt) where lat is not null and area is null`,
  `create index itemsAwaitingAi on items (seq) where aiStatus = 'pending'`,

  `create table itemSearch (
    seq integer primary key references items (seq) on delete cascade,
    area text not null default '',
    sites text not null,
    folded text not null
  ) strict`,
  `create table itemAliases (alias text not null, ${ITEM}, primary key (itemId, alias)) strict, without rowid`,
  `create index itemAliasesByAlias on itemAliases (alias)`,

  `create table itemTags (
    ${ITEM},
    tagId text not null references tags (id) on delete cascade,
    primary key (itemId, tagId)
  ) strict, without rowid`,
  `create index itemTagsByTag on itemTags (tagId)`,
  // A tag's uses are its items that are not waiting.
  `create trigger tagUsed after insert on itemTags
    when not exists (select 1 from items where id = new.itemId and waitingSince is not null)
    begin update tags set uses = uses + 1 where id = new.tagId; end`,
  `create trigger tagDropped after delete on itemTags
    when not exists (select 1 from items where id = old.itemId and waitingSince is not null)
    begin update tags set uses = uses - 1 where id = old.tagId; end`,
  `create trigger waitingChanged after update of waitingSince on items
    when (old.waitingSince is null) != (new.waitingSince is null)
    begin
      update tags set uses = uses + iif(new.waitingSince is null, 1, -1)
      where id in (select tagId from itemTags where itemId = new.id);
    end`,
  `create trigger waitingDeleted before delete on items when old.waitingSince is not null
    begin delete from itemTags where itemId = old.id; end`,

  `create table visits (
    ${ITEM},
    id text not null,
    day text not null,
    verdict text,
    updatedAt integer not null,
    text text not null,
    primary key (itemId, id)
  ) strict, without rowid`,
  `create index visitsByDay on visits (day)`,
  `create table photos (
    ${ITEM},
    name text not null,
    visitId text,
    width integer not null,
    height integer not null,
    addedAt integer not null,
    primary key (itemId, name)
  ) strict, without rowid`,
  `create index photosByName on photos (name)`,
];

const links = [
  `create table links (
    id integer primary key autoincrement,
    url text not null unique,
    addedBy text not null,
    addedAt integer not null,
    sourceKind text not null,
    fetchStatus text not null,
    fetchProblem text,
    wanted text,
    title text,
    author text,
    stamps text not null,
    imageUrls text not null,
    price text,
    sharedText text not null,
    description text not null,
    recipe text
  ) strict`,
  `create table itemLinks (${ITEM}, ${LINK}, position integer not null, primary key (itemId, linkId))
    strict, without rowid`,
  `create index itemLinksByLink on itemLinks (linkId)`,
  `create table linkIdentities (identity text not null, ${LINK}, primary key (linkId, identity)) strict, without rowid`,
  `create index linkIdentitiesByIdentity on linkIdentities (identity)`,
  `create table images (${LINK}, url text not null, name text not null, primary key (linkId, url)) strict, without rowid`,
  `create index imagesByName on images (name)`,
  `create table imageShapes (name text primary key, ratio real) strict, without rowid`,
  `create table fetchJobs (
    ${LINK} primary key,
    wanted text not null,
    host text not null,
    priority integer not null,
    attempts integer not null,
    dueAt integer not null
  ) strict`,
  `create index fetchJobsInOrder on fetchJobs (priority, dueAt, host)`,
  `create table hostPauses (
    host text primary key,
    until integer not null,
    failures integer not null,
    requested integer not null
  ) strict, without rowid`,
  `create table attempts (job text not null, key text not null, count integer not null, primary key (job, key))
    strict, without rowid`,
];

const plans = [
  `create table trips (
    id text primary key,
    name text not null,
    firstDay text,
    lastDay text,
    createdAt integer not null,
    editedAt text not null
  ) strict`,
  `create table tripBases (
    tripId text not null references trips (id) on delete cascade,
    night text not null,
    ${ITEM},
    primary key (tripId, night)
  ) strict`,
  `create index tripBasesByItem on tripBases (itemId)`,
  `create table plans (
    id text primary key,
    name text not null,
    date text,
    tripId text references trips (id) on delete cascade,
    createdAt integer not null,
    editedAt text not null
  ) strict`,
  `create index plansByDate on plans (date) where date is not null`,
  `create index plansByTrip on plans (tripId) where tripId is not null`,
  `create table planStops (
    id text not null,
    planId text not null references plans (id) on delete cascade,
    ${ITEM},
    position integer not null check (position >= 0),
    visited integer not null,
    tickedAt integer,
    time text,
    stayMinutes integer,
    editedAt text not null,
    note text not null,
    primary key (planId, itemId),
    unique (planId, position)
  ) strict`,
  `create index planStopsByItem on planStops (itemId)`,
];

export const second: readonly string[] = [
  ...setAside,
  ...items,
  ...links,
  ...plans,
  `alter table genres add column updatedAt integer not null default 0`,
  `alter table appState add column placeSearchConsent integer`,
  `alter table appState add column gazetteerEdition integer`,
  `alter table appState add column homeView text not null default 'cards'`,
  `alter table appState add column homeSort text not null default 'newest'`,
  `alter table appState add column backupRemindedAt integer`,
];
