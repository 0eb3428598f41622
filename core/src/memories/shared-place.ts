import { placeAt } from '../places/places.ts';
import type { Point } from './stories.ts';

/** The rest may be from the way there, or from a day out. */
const LEAST_SHARE = 2 / 3;

/** The narrowest name that most of the points have in common. */
export async function sharedPlace(points: Point[]): Promise<string | null> {
  const places = await Promise.all(points.map(({ lat, lng }) => placeAt(lat, lng)));
  const lists = places.flatMap((place) => (place ? [place.names] : []));
  const count = (name: string): number => lists.filter((names) => names.includes(name)).length;
  // Each list goes from narrow to wide, so the fewest points share the narrowest name.
  const common = lists.flat().filter((name) => count(name) >= LEAST_SHARE * lists.length);
  return common.sort((a, b) => count(a) - count(b))[0] ?? null;
}
