import { type RefObject, useEffect, useLayoutEffect, useRef } from 'react';

/**
 * Keeps the rows in view where they are, whatever comes, goes or grows above them, also while the screen is hidden.
 * At the very top, new rows do push the others down. Browsers have `overflow-anchor` for this, but not on an iPhone.
 */
export function useKeptPlace(frame: RefObject<HTMLElement | null>, scroller: HTMLElement | undefined): void {
  const keep = useRef<() => void>(undefined);

  useEffect(() => {
    const column = frame.current?.parentElement;
    if (!scroller || !column) return undefined;
    // Measured from the top of the content, so that her own scrolling changes nothing.
    const depthOf = (row: Element): number => row.getBoundingClientRect().top - column.getBoundingClientRect().top;
    let inView: { row: Element; depth: number }[] = [];

    const keepPlace = (): void => {
      if (scroller.clientHeight === 0) return;
      const anchor = inView.find(({ row }) => row.isConnected);
      const shift = anchor ? Math.round(depthOf(anchor.row) - anchor.depth) : 0;
      if (shift !== 0) scroller.scrollTop += shift;

      const { scrollTop, clientHeight } = scroller;
      inView = [...column.querySelectorAll('.history-row')]
        .map((row) => ({ row, depth: depthOf(row) }))
        .filter(({ depth }) => scrollTop > 0 && depth >= scrollTop && depth < scrollTop + clientHeight);
    };

    keep.current = keepPlace;
    const resizes = new ResizeObserver(keepPlace);
    resizes.observe(column);
    scroller.addEventListener('scroll', keepPlace, { passive: true });
    return () => {
      resizes.disconnect();
      scroller.removeEventListener('scroll', keepPlace);
    };
  }, [frame, scroller]);

  // A row that moves past the screen leaves the height as it was. Ionic fills its rows just before the next frame.
  useLayoutEffect(() => void requestAnimationFrame(() => keep.current?.()));
}
