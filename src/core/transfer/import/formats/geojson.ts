import { joinNames } from '../../own-files';
import { headingOf, isLocating, MOST_COLUMNS } from '../columns';
import type { Intake } from '../intake';
import { IMPORT_LIMITS, refuseIfTooDeep, refuseIfTooMany } from '../limits';
import { cellOf, readRow, withDetails, type Cell } from '../row';
import { isObject, listOf, objectOf, stringOf, type JsonObject } from './json-value';

/** A geometry's one position, or null if it is a shape. */
function positionOf(geometry: JsonObject): unknown[] | null {
  const coordinates = listOf(geometry.coordinates);
  if (!geometry.geometries && !Array.isArray(coordinates[0])) return coordinates;
  if (geometry.type === 'MultiPoint' && coordinates.length === 1) return listOf(coordinates[0]);
  const point = listOf(geometry.geometries).find((part) => objectOf(part).type === 'Point');
  return point ? listOf(objectOf(point).coordinates) : null;
}

/** How a map draws the point. */
const STYLE = /^(?:marker-|stroke|fill|icon|style|_umap_|_storage_)/;
/** Objects whose fields are the place's own: Takeout's `location`, and OpenStreetMap's `tags`. */
const OWN_FIELDS = /location|coordinates|address|^tags$/i;

/** Mapstr's tags are objects with a name. */
const nameOf = (value: unknown): string =>
  stringOf(isObject(value) ? (value.name ?? Object.values(value).map(stringOf).filter(Boolean).join(' ')) : value);

/** A field of any other object is labelled by its path, as `contact.phone` is. */
function cellsOf(properties: JsonObject, path = '', depth = 0): Cell[] {
  refuseIfTooDeep(depth);
  const names = Object.keys(properties);
  refuseIfTooMany(names.length, IMPORT_LIMITS.valuesInEntry);
  return names.flatMap((name) => {
    const [label, value] = [path + name, properties[name]];
    if (STYLE.test(label)) return [];
    if (isObject(value)) return cellsOf(value, OWN_FIELDS.test(label) ? path : `${label.slice(0, 100)}.`, depth + 1);
    return cellOf(label, Array.isArray(value) ? joinNames(value.map(nameOf).filter(Boolean)) : stringOf(value));
  });
}

const isTakeout = (properties: JsonObject): boolean =>
  'google_maps_url' in properties || 'Google Maps URL' in properties;

function addFeature(feature: JsonObject, intake: Intake): void {
  const properties = objectOf(feature.properties);
  const position = positionOf(objectOf(feature.geometry));
  // Takeout's `Comment` is its own remark that it knows no position, for which it writes [0, 0].
  const isPlaced = position?.some((degrees) => Number(degrees) !== 0);
  const { raw, unused } = readRow([
    cellOf('latitude', isPlaced ? stringOf(position?.[1]) : ''),
    cellOf('longitude', isPlaced ? stringOf(position?.[0]) : ''),
    ...cellsOf(isTakeout(properties) ? { ...properties, Comment: '' } : properties),
  ]);
  if (!position) return intake.skip('not-a-point', raw.title);
  // Takeout's other fields are its own bookkeeping.
  const extra = isTakeout(properties) ? [] : unused;
  intake.add({ ...withDetails(raw, extra), shopName: raw.shopName ?? stringOf(objectOf(properties.location).name) });
}

/** The features of a collection, of a list or of one feature; null if the value is not GeoJSON. */
function featuresOf(json: unknown): unknown[] | null {
  if (Array.isArray(json)) {
    const first = objectOf(json[0]);
    if (first.type === 'Feature') return json;
    // Plain objects are read as features with no geometry, whose properties may say where they are.
    const arePlaces = Object.keys(first).slice(0, MOST_COLUMNS).map(headingOf).some(isLocating);
    return arePlaces ? json.map((properties: unknown) => ({ properties })) : null;
  }
  const { type, features, coordinates, geometries } = objectOf(json);
  if (type === 'FeatureCollection' || Array.isArray(features)) return listOf(features);
  if (type === 'Feature') return [json];
  return type && (coordinates ?? geometries) ? [{ geometry: json }] : null;
}

export async function readGeoJson(json: unknown, intake: Intake): Promise<'geojson' | 'takeout' | null> {
  const features = featuresOf(json);
  if (!features) return null;
  intake.expect(features.length);
  await intake.pace.each(features, (feature) => addFeature(objectOf(feature), intake));
  return isTakeout(objectOf(objectOf(features[0]).properties)) ? 'takeout' : 'geojson';
}
