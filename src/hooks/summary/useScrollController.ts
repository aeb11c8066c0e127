import { createContext, useCallback, useRef, useState } from 'react';
import type {
  LayoutChangeEvent,
  NativeScrollEvent,
  NativeSyntheticEvent,
  ScrollView,
  View,
} from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

/** The part of the viewport that remains above a range that was scrolled to. */
const TOP_MARGIN_RATIO = 0.25;
/** Covers the error of estimating a sentence's lines from its offsets. */
const EDGE_MARGIN = 40;
/** The offset at which the title has left the viewport. */
const TITLE_HIDDEN_OFFSET = 56;

/** `startRatio` and `endRatio` are fractions of the height of `view`. */
type RevealRange = (view: View, startRatio: number, endRatio: number) => void;

export const RevealRangeContext = createContext<RevealRange | null>(null);

/** Lets descendants scroll a ScrollView. `contentRef` goes on its only child. */
export function useScrollController() {
  const scrollRef = useRef<ScrollView>(null);
  const contentRef = useRef<View>(null);
  const viewport = useRef({ top: 0, height: 0 });
  const [isTitleHidden, setIsTitleHidden] = useState(false);
  const isMotionReduced = useReducedMotion();

  const revealRange = useCallback<RevealRange>(
    (view, startRatio, endRatio) => {
      if (!contentRef.current) {
        return;
      }
      view.measureLayout(contentRef.current, (_x, y, _width, viewHeight) => {
        const { top, height } = viewport.current;
        const rangeTop = y + viewHeight * startRatio;
        const rangeBottom = y + viewHeight * endRatio;
        if (
          rangeTop - EDGE_MARGIN < top ||
          rangeBottom + EDGE_MARGIN > top + height
        ) {
          scrollRef.current?.scrollTo({
            y: Math.max(0, rangeTop - height * TOP_MARGIN_RATIO),
            animated: !isMotionReduced,
          });
        }
      });
    },
    [isMotionReduced],
  );

  const scrollProps = {
    ref: scrollRef,
    scrollEventThrottle: 100,
    onScroll(event: NativeSyntheticEvent<NativeScrollEvent>) {
      viewport.current.top = event.nativeEvent.contentOffset.y;
      setIsTitleHidden(viewport.current.top > TITLE_HIDDEN_OFFSET);
    },
    onLayout(event: LayoutChangeEvent) {
      viewport.current.height = event.nativeEvent.layout.height;
    },
  };
  return { scrollProps, contentRef, revealRange, isTitleHidden };
}
