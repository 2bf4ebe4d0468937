import { useEffect, useState, type DOMAttributes } from 'react';
import { usePrefersReducedMotion } from '@/hooks/use-media-query';

interface AutoAdvanceOptions {
  count: number;
  intervalMs: number;
  isPaused?: boolean;
}

interface AutoAdvance {
  index: number;
  setIndex: (index: number) => void;
  /** Pauses while the element has the keyboard focus inside it. */
  focusHandlers: Pick<DOMAttributes<HTMLElement>, 'onFocus' | 'onBlur'>;
}

export function wrapIndex(index: number, count: number): number {
  return ((index % count) + count) % count;
}

/** Steps through `count` slides in a loop. It never advances by itself under reduced motion. */
export function useAutoAdvance({
  count,
  intervalMs,
  isPaused = false,
}: AutoAdvanceOptions): AutoAdvance {
  const [index, setIndex] = useState(0);
  const [hasFocus, setHasFocus] = useState(false);
  const isRunning = !usePrefersReducedMotion() && !isPaused && !hasFocus;

  useEffect(() => {
    if (!isRunning) return;
    const timer = setInterval(
      () => setIndex((current) => wrapIndex(current + 1, count)),
      intervalMs,
    );
    return () => clearInterval(timer);
  }, [isRunning, count, intervalMs]);

  return {
    index,
    setIndex: (nextIndex) => setIndex(wrapIndex(nextIndex, count)),
    focusHandlers: {
      onFocus: (event) => setHasFocus(event.target.matches(':focus-visible')),
      onBlur: () => setHasFocus(false),
    },
  };
}
