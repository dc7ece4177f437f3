import { useMemo, useRef, useState } from 'react';
import type { ScrollViewProps } from 'react-native';
import { spacing } from '../../styles/metrics';

type ScrollMetrics = { viewHeight: number; contentHeight: number; offset: number };
export type ScrollOverflow = {
  hasMoreBelow: boolean;
  /** Whether `hasMoreBelow` has been true at any time since mount. */
  hasOverflowed: boolean;
  scrollViewProps: ScrollViewProps;
};

/** Tracks whether a vertical scroll view hides more than its bottom padding. */
export function useScrollOverflow(): ScrollOverflow {
  const metrics = useRef<ScrollMetrics>({ viewHeight: Infinity, contentHeight: 0, offset: 0 });
  const [hasMoreBelow, setHasMoreBelow] = useState(false);
  const [hasOverflowed, setHasOverflowed] = useState(false);

  const scrollViewProps = useMemo((): ScrollViewProps => {
    function updateMetrics(changes: Partial<ScrollMetrics>): void {
      metrics.current = { ...metrics.current, ...changes };
      const { viewHeight, contentHeight, offset } = metrics.current;
      // A screen that another one covers can report a height of zero.
      if (viewHeight === 0) return;
      const isOverflowing = contentHeight - viewHeight - offset > spacing.md;
      setHasMoreBelow(isOverflowing);
      if (isOverflowing) setHasOverflowed(true);
    }

    return {
      scrollEventThrottle: 50,
      onLayout: ({ nativeEvent }) => updateMetrics({ viewHeight: nativeEvent.layout.height }),
      onContentSizeChange: (_width, contentHeight) => updateMetrics({ contentHeight }),
      onScroll: ({ nativeEvent }) => updateMetrics({ offset: nativeEvent.contentOffset.y }),
    };
  }, []);

  return { hasMoreBelow, hasOverflowed, scrollViewProps };
}
