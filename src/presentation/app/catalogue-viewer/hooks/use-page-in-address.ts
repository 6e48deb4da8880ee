import { CommonActions, useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import type { Position } from './use-position';

/** Longer than a turn's animation, because new params re-render the navigator. Safari also rate-limits URL changes. */
const PARAMS_DEBOUNCE_MS = 400;

/** Keeps the route's page and the reader's the same: a link moves the reader, and a turn rewrites the address. */
export function usePageInAddress(asked: number | undefined, { page, goTo }: Position): void {
  const navigation = useNavigation();
  const written = useRef(asked);

  useEffect(() => {
    if (asked !== written.current && asked !== undefined && !Number.isNaN(asked)) goTo(asked);
  }, [asked, goTo]);

  useEffect(() => {
    const timer = setTimeout(() => {
      written.current = page;
      navigation.dispatch(CommonActions.setParams({ page }));
    }, PARAMS_DEBOUNCE_MS);
    return () => clearTimeout(timer);
  }, [page, navigation]);
}
