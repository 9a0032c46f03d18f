/** Turns the news into fresh reads, so that no screen has to ask by itself. */
import { hashKey } from '@tanstack/react-query';
import type { LiveNews, Stamps } from '#contract';
import { liveNews, liveState } from '../live/live.ts';
import { queryClient, readAgain } from './cache.ts';
import { knownOverview, overviewQuery, showCustomer } from './overview.ts';

const differ = (one?: Stamps, other?: Stamps): boolean => hashKey([one]) !== hashKey([other]);

export function followAccount(): void {
  let followed: Stamps | undefined;
  let contactAtMs = 0;

  async function follow(news: LiveNews | undefined): Promise<void> {
    const before = followed;
    followed = news?.stamps;
    if (!news) return;
    contactAtMs = Date.now();
    if (news.stamps.account !== (before ?? knownOverview()?.stamps)?.account) {
      void readAgain(({ queryKey }) => queryKey[0] !== overviewQuery.queryKey[0]);
    }

    // A read that is under way is older than a change, and after a silence it may never end.
    const isChange = before !== undefined && differ(before, news.stamps);
    if (isChange || liveState.get() === 'silent') await queryClient.cancelQueries(overviewQuery);
    showCustomer(news.customer);
    // The read of a launch left together with the first ask. Nearly always nothing changed between the two.
    await queryClient
      .getQueryCache()
      .find(overviewQuery)
      ?.promise?.catch(() => undefined);
    if (liveNews.get() !== news) return;
    showCustomer(news.customer);
    const isOld =
      differ(knownOverview()?.stamps, news.stamps) || queryClient.getQueryState(overviewQuery.queryKey)?.isInvalidated;
    if (isOld) await queryClient.invalidateQueries(overviewQuery, { cancelRefetch: false });
  }

  /** What no news has made old was still true at the last contact, and "as of" says so. */
  function dateReads(): void {
    const isFollowed = !differ(knownOverview()?.stamps, followed);
    for (const query of isFollowed ? queryClient.getQueryCache().getAll() : []) {
      const { status, isInvalidated, dataUpdatedAt } = query.state;
      if (status === 'success' && !isInvalidated && dataUpdatedAt < contactAtMs)
        query.setState({ dataUpdatedAt: contactAtMs });
    }
  }

  liveNews.subscribe(follow);
  liveState.subscribe((state) => state === 'live' || dateReads());
  void follow(liveNews.get());
}
