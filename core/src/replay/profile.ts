/** A value at a distance from the start. */
export interface Level {
  distanceM: number;
  value: number;
}

export const between = (from: number, to: number, share: number) => from + (to - from) * share;

/** Reads between levels, and the nearest one beyond them. It must be asked in riding order. */
export function profileOf(levels: readonly Level[]): (distanceM: number) => number | null {
  let at = 0;
  return (distanceM) => {
    while ((levels[at + 1]?.distanceM ?? Infinity) <= distanceM) at++;
    const from = levels[at];
    const to = levels[at + 1];
    if (!from) return null;
    if (!to || distanceM <= from.distanceM) return from.value;
    const share = (distanceM - from.distanceM) / (to.distanceM - from.distanceM);
    return between(from.value, to.value, share);
  };
}
