import { useContext, useEffect, useRef } from 'react';
import type { View } from 'react-native';
import type { TextRange } from '../../services/speech/sentences';
import { RevealRangeContext } from './useScrollController';

/** Returns the ref for a view of `textLength` characters, and scrolls each new `range` of it into view. */
export function useScrollIntoView(range: TextRange | null, textLength: number) {
  const viewRef = useRef<View>(null);
  const revealRange = useContext(RevealRangeContext);
  const startRatio = range && range.start / textLength;
  const endRatio = range && range.end / textLength;

  useEffect(() => {
    if (viewRef.current && startRatio !== null && endRatio !== null) {
      revealRange?.(viewRef.current, startRatio, endRatio);
    }
  }, [revealRange, startRatio, endRatio]);

  return viewRef;
}
