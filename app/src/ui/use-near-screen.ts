/** For a long list, of which only the parts near the screen are drawn. The others keep their place with a height. */
import { type CSSProperties, type RefObject, useEffect, useMemo, useState } from 'react';

/** Beyond the screen's edges, far enough that a flick does not outrun it. */
const NEAR_PX = 1000;

interface Slot {
  ref: (element: HTMLElement | null) => (() => void) | undefined;
  'data-slot': string;
  style?: CSSProperties;
}

export interface NearScreen {
  /** The keys of the slots that are near. They stay as they were while the screen is hidden. */
  near: ReadonlySet<string>;
  /** For the element around a part. Without its part it is as high as it was last seen, or as the guess. */
  slot(key: string, isDrawn: boolean, guessPx: number): Slot;
}

/** The element that scrolls the screen around `frame`. Ionic makes it a moment after the first render. */
export function useScroller(frame: RefObject<HTMLElement | null>): HTMLElement | undefined {
  const [scroller, setScroller] = useState<HTMLElement>();
  useEffect(() => void frame.current?.closest('ion-content')?.getScrollElement().then(setScroller), [frame]);
  return scroller;
}

export function useNearScreen(scroller: HTMLElement | undefined): NearScreen {
  const [near, setNear] = useState<ReadonlySet<string>>(new Set());

  const slot = useMemo((): NearScreen['slot'] => {
    const keys = new Set<string>();
    const heights = new Map<string, number>();
    function note(entries: IntersectionObserverEntry[]): void {
      for (const { target, isIntersecting, boundingClientRect: box } of entries) {
        const key = target.getAttribute('data-slot') ?? '';
        if (isIntersecting) keys.add(key);
        else if (box.width > 0 && keys.delete(key)) heights.set(key, box.height);
      }
      setNear(new Set(keys));
    }
    const observer = scroller && new IntersectionObserver(note, { root: scroller, rootMargin: `${NEAR_PX}px 0px` });
    const ref: Slot['ref'] = (element) => {
      if (!element) return undefined;
      observer?.observe(element);
      return () => {
        observer?.unobserve(element);
        keys.delete(element.getAttribute('data-slot') ?? '');
      };
    };
    return (key, isDrawn, guessPx) => ({
      ref,
      'data-slot': key,
      style: isDrawn ? undefined : { height: heights.get(key) ?? guessPx },
    });
  }, [scroller]);

  return { near, slot };
}
