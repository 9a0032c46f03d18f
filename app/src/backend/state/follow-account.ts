/** Turns the live connection's news into fresh reads, so that no screen has to ask by itself. */
import type { LiveNews } from '#contract';
import { liveNews, liveState } from '../live/live.ts';
import { queryClient, readAllAgain } from './cache.ts';
import { customerQuery } from './customer.ts';
import { forgetOverview, keepOverviewIf, stampOf } from './overview.ts';

export function followAccount(): void {
  let followedStamp: string | undefined;

  function follow(news: LiveNews | undefined): void {
    if (!news) return;
    const stamp = stampOf(news);
    const state = liveState.get();
    // A new pay token, or the next connection after a worker retired, changes nothing that was read.
    if (state === 'live' && stamp === followedStamp) return;
    followedStamp = stamp;
    // After a silence, a read that is still under way may never end.
    if (state === 'connecting') keepOverviewIf(stamp);
    else forgetOverview();
    queryClient.setQueryData(customerQuery.queryKey, news.customer);
    void readAllAgain();
  }

  liveNews.subscribe(follow);
  liveState.subscribe((state) => state === 'live' || forgetOverview());
  follow(liveNews.get());
}
