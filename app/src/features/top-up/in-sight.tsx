import type { ReactElement, ReactNode } from 'react';

/** Ionic's parts get their height a moment after they are drawn, which pushes down whatever follows them. */
const SETTLES_WITHIN_MS = 1000;

function reveal(element: HTMLDivElement): () => void {
  const observer = new ResizeObserver(() => element.scrollIntoView({ block: 'nearest' }));
  observer.observe(element.parentElement ?? element);
  setTimeout(() => observer.disconnect(), SETTLES_WITHIN_MS);
  return () => observer.disconnect();
}

/** For news that must be read before Pay is tapped. A small screen has the button in sight, but little of the form. */
export function InSight({ children }: { children: ReactNode }): ReactElement {
  return <div ref={reveal}>{children}</div>;
}
