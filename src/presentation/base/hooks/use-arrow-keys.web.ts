import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import useLatestCallback from 'use-latest-callback';
import type { ArrowKeyHandler } from './use-arrow-keys';

const ARROWS: Record<string, 'left' | 'right'> = { ArrowLeft: 'left', ArrowRight: 'right' };

/** The left and right arrow keys, while this screen is in front and no field or sheet has the focus. */
export function useArrowKeys(onArrow: ArrowKeyHandler): void {
  const focused = useIsFocused();
  const onKey = useLatestCallback((event: KeyboardEvent) => {
    const arrow = ARROWS[event.key];
    const taken = event.altKey || event.metaKey || (event.target as Element).closest('input, textarea, [aria-modal]');
    if (arrow && !taken) onArrow(arrow);
  });
  useEffect(() => {
    if (!focused) return;
    window.addEventListener('keydown', onKey);
    return () => window.removeEventListener('keydown', onKey);
  }, [focused, onKey]);
}
