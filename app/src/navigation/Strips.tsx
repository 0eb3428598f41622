import type { ReactNode } from 'react';
import { areas } from './areas';

/** Work under way: above a phone's tabs, and at the foot of the side rail. */
export function Strips(): ReactNode {
  return areas.map(({ Strip }, place) => Strip && <Strip key={place} />);
}
