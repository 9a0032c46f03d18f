import type { ReactElement } from 'react';
import './skeleton.css';

/** Stands where a line of text will come, and is as high as that line. A launch draws it, so it is not Ionic's. */
export function Skeleton({ width = '100%' }: { width?: string }): ReactElement {
  return (
    <span className="skeleton" style={{ width }} aria-hidden="true">
      &nbsp;
    </span>
  );
}
