import { useCallback, useRef } from 'react';
import type { NativeScrollEvent, NativeSyntheticEvent } from 'react-native';
import { fileStore } from '@application/offline/file-store';

/** In points a millisecond. At this speed a card has left the screen before its picture can arrive. */
const FLICK_SPEED = 1;
/** Longer than the gap between scroll events on a slow device, where downloads would otherwise restart and be aborted. */
const PAUSE_MS = 300;

/** A scroll handler that holds downloads back during a flick, leaving the line to the list's next page. */
export function usePicturePauses(): (event: NativeSyntheticEvent<NativeScrollEvent>) => void {
  const last = useRef({ y: 0, time: 0 });
  return useCallback(({ nativeEvent: { contentOffset }, timeStamp }) => {
    const { y, time } = last.current;
    last.current = { y: contentOffset.y, time: timeStamp };
    if (Math.abs(contentOffset.y - y) > FLICK_SPEED * (timeStamp - time)) {
      void fileStore.giveWayTo(new Promise((resolve) => setTimeout(resolve, PAUSE_MS)));
    }
  }, []);
}
