/** What it is worth, in kilometres of detour, to have the stays of a trip well shared among its days. */

/** A day with less than this to do is hardly an outing. */
const LEAST_OUTING_HOURS = 2;
const THIN_DAY_KM = 12;
/** So places within 15 km of the base are spread over free days, and an outing farther off is made once. */
const UNUSED_DAY_KM = 30;
/** Two days of 4 hours are worth a detour of 7 km over days of 6 and 2. */
const UNEVEN_KM = 3.5;

export interface Balance {
  /** Of a day that is so many hours full. */
  ofDay(hours: number): number;
  /** Of using so many days. A few ideas make a few outings, and leave the other days free. */
  ofUsing(days: number): number;
}

export function balanceFor(dayCount: number, allHours: number): Balance {
  const outings = Math.max(1, Math.min(dayCount, Math.floor(allHours / LEAST_OUTING_HOURS)));
  const fairHours = Math.max(LEAST_OUTING_HOURS, allHours / outings);
  return {
    ofDay: (hours) =>
      (UNEVEN_KM * hours * hours) / fairHours + (hours > 0 && hours < LEAST_OUTING_HOURS ? THIN_DAY_KM : 0),
    ofUsing: (days) => UNUSED_DAY_KM * Math.max(0, outings - days),
  };
}
