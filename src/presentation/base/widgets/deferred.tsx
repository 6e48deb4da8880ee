import type { ReactNode } from 'react';
import { usePastFirstFrame } from '../hooks/use-past-first-frame';

/**
 * Mounts `children` in a background render after the first frame, without re-rendering the parent.
 * A nested `<Deferred>` mounts in the same render as the outer one.
 */
export function Deferred({ fallback, children }: { fallback?: ReactNode; children: ReactNode }): ReactNode {
  return usePastFirstFrame() ? children : fallback;
}
