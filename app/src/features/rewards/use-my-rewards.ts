import { useInfiniteQuery, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { type Redemption, redemptionsQuery } from '../../backend/state/redemptions.ts';

/** As `past_rewards` has it. */
const PAGE_SIZE = 20;
/** More would push the catalogue off the screen. */
const FIRST_VOUCHERS = 4;

interface MyRewards {
  shown: Redemption[];
  isLoading: boolean;
  showMore?(): void;
  showLess?(): void;
}

const isLive = ({ state }: Redemption): boolean => state === 'issued';

const lastEndedFirst = (one: Redemption, other: Redemption): number =>
  Date.parse(other.ended_at ?? other.created_at) - Date.parse(one.ended_at ?? one.created_at);

async function readPast(after: Redemption | undefined): Promise<Redemption[]> {
  const cursor = { before_at: after?.created_at, before_id: after?.id };
  return (await askDataApi((api) => api.rpc('past_rewards', cursor))) as unknown as Redemption[];
}

/** Live vouchers first. It starts with the newest few and whatever ended last, and shows a page more on each request. */
export function useMyRewards(): MyRewards {
  const known = useQuery(redemptionsQuery).data ?? [];
  const live = known.filter(isLive);
  const lastEnded = known.filter((redemption) => !isLive(redemption));
  const [count, setCount] = useState(0);

  const earlier = useInfiniteQuery({
    queryKey: ['past-rewards'],
    queryFn: ({ pageParam }) => readPast(pageParam),
    initialPageParam: undefined as Redemption | undefined,
    getNextPageParam: (page) => page[PAGE_SIZE - 1],
    enabled: count > 0 && lastEnded.length === PAGE_SIZE,
    gcTime: 0,
    meta: { keepOffline: false },
  });
  const ended = earlier.isEnabled ? earlier.data?.pages.flat() : undefined;
  // A voucher that is given back is live before these pages have been read again.
  const all = [...live, ...(ended ?? lastEnded).filter(({ id }) => !live.some((voucher) => voucher.id === id))];
  const shown =
    count > 0
      ? all.slice(0, count)
      : [...live.slice(0, FIRST_VOUCHERS), ...[...lastEnded].sort(lastEndedFirst).slice(0, 1)];
  const hasEarlier = ended ? earlier.hasNextPage : lastEnded.length === PAGE_SIZE;

  function showMore(): void {
    const next = (count > 0 ? shown.length : 0) + PAGE_SIZE;
    setCount(next);
    if (count > 0 && hasEarlier && next > all.length) void earlier.fetchNextPage();
  }

  return {
    shown,
    isLoading: earlier.isFetchingNextPage,
    showMore: shown.length < all.length || hasEarlier ? showMore : undefined,
    showLess: count > 0 ? () => setCount(0) : undefined,
  };
}
