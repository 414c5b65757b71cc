/** Keeps markers from covering one another, by the size that they have on the screen. */
import { fromScreen, toScreen, type ScreenPoint } from './camera';
import type { Point } from './props';

/** A marker's head is 32 points across. */
const APART = 31;
/** More than this many on one spot are drawn as one cluster. */
const MOST_SIDE_BY_SIDE = 4;
/** A cluster is wider than a pin and is centred on its point, where a pin stands above it. */
const CLUSTER = { extra: 9, below: 24 };

/** Where one marker, or a cluster of them, is drawn. */
export interface Spot<T> extends Point {
  members: [T, ...T[]];
}

/** A pin's point hangs below its head, so two pins need more room above each other than side by side. */
const distance = (a: ScreenPoint, b: ScreenPoint): number => Math.hypot(a.x - b.x, 0.8 * (a.y - b.y));

/** The point itself, and then points on ever wider rings round it, starting to its right. */
function nearestWhere(centre: ScreenPoint, isFree: (point: ScreenPoint) => boolean): ScreenPoint {
  for (let ring = 0; ; ring++) {
    const count = Math.max(1, 8 * ring);
    for (let i = 0; i < count; i++) {
      const [radius, angle] = [(ring * APART) / 3, (2 * Math.PI * i) / count];
      const point = { x: centre.x + radius * Math.cos(angle), y: centre.y + radius * Math.sin(angle) };
      if (isFree(point)) return point;
    }
  }
}

/** A few markers on one spot are moved just apart, the earlier staying put. A crowd becomes one cluster. */
export function spreadApart<T extends Point>(markers: readonly T[], zoom: number): Spot<T>[] {
  const crowds: { at: ScreenPoint; members: [T, ...T[]] }[] = [];
  for (const marker of markers) {
    const at = toScreen(marker, zoom);
    const crowd = crowds.find((other) => distance(other.at, at) < APART);
    if (crowd) crowd.members.push(marker);
    else crowds.push({ at, members: [marker] });
  }
  const groups = crowds.flatMap(({ members }) =>
    members.length > MOST_SIDE_BY_SIDE ? [members] : members.map((member): [T] => [member]),
  );

  const heads: (ScreenPoint & { extra: number })[] = [];
  return groups.map((members) => {
    const { extra, below } = members.length > 1 ? CLUSTER : { extra: 0, below: 0 };
    const own = toScreen(members[0], zoom);
    const head = nearestWhere({ x: own.x, y: own.y + below }, (point) =>
      heads.every((other) => distance(other, point) >= APART + extra + other.extra - 0.5),
    );
    heads.push({ ...head, extra });
    return { ...fromScreen({ x: head.x, y: head.y - below }, zoom), members };
  });
}
