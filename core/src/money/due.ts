interface Amounts {
  totalMinor: number | null;
  advanceMinor: number | null;
}

/** Above zero the owner pays it, and below zero the buyer returns it. Null with no total. */
export function dueOf({ totalMinor, advanceMinor }: Amounts): number | null {
  return totalMinor === null ? null : totalMinor - (advanceMinor ?? 0);
}

/** The owner pays, the buyer returns cash, or nothing changes hands. */
export type Direction = 'pay' | 'return' | 'even';

export function directionOf(dueMinor: number): Direction {
  if (dueMinor === 0) return 'even';
  return dueMinor > 0 ? 'pay' : 'return';
}
