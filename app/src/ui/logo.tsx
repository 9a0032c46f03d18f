import { type ReactElement, useId } from 'react';
import logoUrl from '../logo.svg';
import './logo.css';

/** The store's logo on its tile. Its size is `--logo-size`. As an image, whatever the file holds stays out of the page. */
export function Logo(): ReactElement {
  return <img className="logo" src={logoUrl} alt="" />;
}

/** A wall of tiles with the logo's outline in the current colour, which fills its positioned parent. */
export function TileWall({ tilePx = 56 }: { tilePx?: number }): ReactElement {
  const id = useId();
  const inset = tilePx * 0.16;
  return (
    <svg className="tile-wall" aria-hidden="true">
      <mask id={`${id}-logo`} style={{ maskType: 'alpha' }}>
        <image href={logoUrl} x={inset} y={inset} width={tilePx - 2 * inset} height={tilePx - 2 * inset} />
      </mask>
      <pattern id={id} x="100%" width={tilePx} height={tilePx} patternUnits="userSpaceOnUse">
        <rect width={tilePx} height={tilePx} fill="none" stroke="currentColor" />
        <rect width={tilePx} height={tilePx} fill="currentColor" mask={`url(#${id}-logo)`} />
      </pattern>
      <rect width="100%" height="100%" fill={`url(#${id})`} />
    </svg>
  );
}
