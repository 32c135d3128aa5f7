import { useEffect, useRef, useState, type RefObject } from 'react';
import type { ScrollView, ScrollViewProps } from 'react-native';
import { useReducedMotion } from '@/design/motion';
import { onHardwareBack } from '@/lib/hardwareBack';

interface Pager {
  index: number;
  goTo: (index: number) => void;
  handlers: Pick<ScrollViewProps, 'onLayout' | 'onScroll' | 'onTouchMove'>;
}

/** Keeps a paged ScrollView and its page number in step, whether a finger or a button moves it. */
export function usePager(scroller: RefObject<ScrollView | null>, width: number): Pager {
  const [index, setIndex] = useState(0);
  const still = useReducedMotion();
  // While a button's scroll is under way, the pages that it passes are not the current one.
  const destination = useRef<number | null>(null);

  function goTo(next: number): void {
    destination.current = next;
    setIndex(next);
    scroller.current?.scrollTo({ x: next * width, animated: !still });
  }

  useEffect(() => (index > 0 ? onHardwareBack(() => goTo(index - 1)) : undefined));

  return {
    index,
    goTo,
    handlers: {
      // The offset is in points, so a new width would leave it between two pages.
      onLayout() {
        scroller.current?.scrollTo({ x: index * width, animated: false });
      },
      onTouchMove() {
        destination.current = null;
      },
      onScroll({ nativeEvent }) {
        if (nativeEvent.layoutMeasurement.width === 0) return;
        const nearest = Math.round(nativeEvent.contentOffset.x / width);
        if (destination.current === nearest) destination.current = null;
        if (destination.current === null) setIndex(nearest);
      },
    },
  };
}
