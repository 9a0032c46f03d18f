import type { ReactElement } from 'react';
import type { RewardPicture as PictureName } from '#contract';

/** Cobalt on glaze, on a grid of 64. Each part is a path: filled with a wash, filled solid, or only a line. */
interface Drawing {
  wash: string;
  solid: string;
  line: string;
}

const dot = (x: number, y: number, r: number): string =>
  `M${x - r} ${y}a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0z`;
const tulip = (x: number, y: number): string => `M${x - 7} ${y}l4 3l3-5l3 5l4-3v7a7 7 0 0 1-14 0z`;

const DRAWINGS: Record<PictureName, Drawing> = {
  coffee: {
    wash: 'M11 26h36v9a18 17 0 0 1-36 0z',
    solid: 'M7 53h44q-2 5-8 5H15q-6 0-8-5zM11 26h36v4H11z',
    line: 'M47 30h3a6 6 0 0 1 0 13h-5M20 20c-4-5 4-7 0-13M29 20c-4-5 4-7 0-13M38 20c-4-5 4-7 0-13',
  },
  bread: {
    wash: 'M21 17q11-5 22 0l-5 25q-6-2-12 0zM9 33Q2 43 7 52q9-1 12-7zM55 33q7 10 2 19q-9-1-12-7z',
    solid: 'M21 19Q11 21 7 31l13 15l6-4zM43 19q10 2 14 12L44 46l-6-4z',
    line: 'M29 21l1 9M35 21l-1 9',
  },
  biscuit: {
    wash: dot(32, 30, 23),
    solid: 'M9 30a23 23 0 0 0 46 0v5a23 23 0 0 1-46 0z',
    line: 'M12 20l30 30M19 11l32 32M29 7l26 26M9 30l23 23M52 20L22 50M45 11L13 43M35 7L9 33M55 30L32 53',
  },
  cake: {
    wash: 'M10 26h44v26H10z',
    solid: `M10 26h44v7q-5.5 7-11 0q-5.5 7-11 0q-5.5 7-11 0q-5.5 7-11 0z${dot(32, 19, 4.5)}`,
    line: 'M10 44h44M5 57h54M33 14q1-6 7-8',
  },
  flowers: {
    wash: `${tulip(13, 18)}${tulip(51, 18)}M32 59Q18 56 13 43q13 2 19 16zM32 59q14-3 19-16q-13 2-19 16z`,
    solid: tulip(32, 7),
    line: 'M32 21v38M14 32q12 8 18 22M50 32q-12 8-18 22',
  },
  fruit: {
    wash: 'M32 22c-11-7-23 0-22 13s10 27 22 21c12 6 21-8 22-21s-11-20-22-13z',
    solid: 'M34 15q2-10 14-9q-2 11-14 9z',
    line: 'M32 22q0-8-5-13M17 34q0-6 5-7',
  },
  vegetables: {
    wash: 'M6 58l22-36c7-8 22 7 14 14z',
    solid: 'M40 21q-4-11 3-17q4 9-3 17zM43 24q11 4 17-3q-9-4-17 3zM42 22q3-11 14-14q-3 11-14 14z',
    line: 'M24 29l6 6M18 39l4 4M33 41l-4-4',
  },
  cheese: {
    wash: 'M6 30h52v22H6z',
    solid: `M6 30l34-18q15 5 18 18z${dot(17, 41, 3)}${dot(34, 45, 2)}${dot(46, 39, 3.5)}`,
    line: 'M28 36h.1',
  },
  bottle: {
    wash: 'M27 11h10v7l7 10v31H20V28l7-10z',
    solid: 'M26 5h12v6H26zM20 35h24v14H20z',
    line: 'M26 30l3-5',
  },
  bag: {
    wash: 'M13 22h38l4 36H9z',
    solid: `${dot(32, 36, 2.5)}${dot(32, 48, 2.5)}${dot(26, 42, 2.5)}${dot(38, 42, 2.5)}`,
    line: 'M23 27V15a9 9 0 0 1 18 0v12',
  },
  credit: {
    wash: dot(39, 28, 20),
    solid: 'M5 53h24v5H5zM5 44h13v5H5zM5 35h9v5H5z',
    line: 'M47 20a10.5 10.5 0 1 0 0 16M26 25h15M26 31h13',
  },
  gift: {
    wash: 'M8 22h48v10H8zM12 32h40v26H12z',
    solid: 'M28 22h8v36h-8z',
    line: 'M32 21C27 5 13 9 18 17q3 4 14 4c5-16 19-12 14-4q-3 4-14 4',
  },
};

interface Pictured {
  picture: string | null;
  bonus_cents: number | null;
}

/** A newer server may know names that this app does not. */
function drawingOf({ picture, bonus_cents }: Pictured): Drawing {
  if (picture && Object.hasOwn(DRAWINGS, picture)) return DRAWINGS[picture as PictureName];
  return bonus_cents ? DRAWINGS.credit : DRAWINGS.gift;
}

export function RewardPicture({ reward }: { reward: Pictured }): ReactElement {
  const { wash, solid, line } = drawingOf(reward);
  return (
    <svg className="reward-picture" viewBox="0 0 64 64" aria-hidden="true">
      <path d={wash} fill="var(--surface)" />
      <path d={solid} fill="currentColor" />
      <path d={line} fill="none" />
    </svg>
  );
}
