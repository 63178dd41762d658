interface Amounts {
  totalMinor: number | null;
  advanceMinor: number | null;
}

/** Above zero the owner pays it, and below zero the buyer returns it. Null with no total. */
export function dueOf({ totalMinor, advanceMinor }: Amounts): number | null {
  return totalMinor === null ? null : totalMinor - (advanceMinor ?? 0);
}
