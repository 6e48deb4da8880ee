export interface MountedSpreads {
  /** At most three. */
  indexes: number[];
  currentIndex: number;
  /** The spread that shows its hotspot markers. */
  markerIndex: number | null;
}

/**
 * The window follows `deferredIndex`, so a turn to a neighbour renders no spread in its first frame. On opening
 * (`deferredIndex` is null) and after a jump, the first frame has only the spread at `index`.
 */
export function getMountedSpreads(index: number, deferredIndex: number | null, count: number): MountedSpreads {
  if (deferredIndex === null || Math.abs(index - deferredIndex) > 1) {
    return { indexes: [index], currentIndex: index, markerIndex: null };
  }
  const indexes = [deferredIndex - 1, deferredIndex, deferredIndex + 1].filter((each) => each >= 0 && each < count);
  return { indexes, currentIndex: deferredIndex, markerIndex: deferredIndex };
}
