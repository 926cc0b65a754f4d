/** A stretch of the window's height, measured up from its lower edge. */
export interface Band {
  bottom: number;
  height: number;
}

const GAP = 6;

function meets(a: Band, b: Band): boolean {
  return a.bottom < b.bottom + b.height + GAP && b.bottom < a.bottom + a.height + GAP;
}

/**
 * Where each toast stands: as low as it can above `floor`, over nothing in `clear` and no other toast.
 * One that has a place keeps it while it covers nothing, so that no Undo moves under a finger.
 */
export function placeToasts(
  toasts: readonly { bottom?: number; height: number }[],
  clear: Band[],
  floor: number,
): number[] {
  const taken = [...clear];
  const take = (band: Band): number | undefined => {
    if (taken.some((other) => meets(band, other))) return undefined;
    taken.push(band);
    return band.bottom;
  };
  const kept = toasts.map(({ bottom, height }) => (bottom === undefined ? undefined : take({ bottom, height })));
  return toasts.map(({ height }, index) => {
    let place = kept[index];
    const above = taken.map((band) => band.bottom + band.height + GAP).filter((bottom) => bottom > floor);
    for (const bottom of [floor, ...above.sort((a, b) => a - b)]) place ??= take({ bottom, height });
    return place!;
  });
}
