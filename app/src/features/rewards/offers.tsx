import { type ReactElement, useRef } from 'react';
import type { Customer } from '../../backend/state/customer.ts';
import type { Reward } from '../../backend/state/rewards.ts';
import { useMessages } from '../../i18n/messages.ts';
import { useNearScreen, useScroller } from '../../ui/use-near-screen.ts';
import { messages } from './messages.ts';
import { RewardOffer } from './reward-offer.tsx';

/** Fills whole rows of one, two or three tiles, and a screen. */
const SHELF_SIZE = 6;
const SHELF_PX = 750;

interface OffersProps {
  rewards: Reward[];
  customer: Customer;
  mayRedeem: boolean;
  onRedeem(reward: Reward): void;
}

/** The catalogue in shelves, of which only the first and those near the screen are drawn. */
export function Offers({ rewards, customer, mayRedeem, onRedeem }: OffersProps): ReactElement {
  const t = useMessages(messages);
  const frame = useRef<HTMLElement>(null);
  const { near, slot } = useNearScreen(useScroller(frame));

  function drawShelf(shelf: number): ReactElement {
    const isDrawn = shelf === 0 || near.has(String(shelf));
    const onShelf = isDrawn ? rewards.slice(shelf * SHELF_SIZE, (shelf + 1) * SHELF_SIZE) : [];
    return (
      <ul key={shelf} className="reward-offers" {...slot(String(shelf), isDrawn, SHELF_PX)}>
        {onShelf.map((reward) => (
          <RewardOffer
            key={reward.id}
            reward={reward}
            points={customer.points_balance - customer.points_debt}
            mayRedeem={mayRedeem}
            onRedeem={() => onRedeem(reward)}
          />
        ))}
      </ul>
    );
  }

  return (
    <section ref={frame} className="reward-shelves">
      <h2>{t.onOffer}</h2>
      {[...Array(Math.ceil(rewards.length / SHELF_SIZE)).keys()].map(drawShelf)}
    </section>
  );
}
