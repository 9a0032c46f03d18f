import type { PostgrestClient, PostgrestSingleResponse } from '@supabase/postgrest-js';
import type { Database } from '#contract';
import { sendAsCustomer } from '../session/access-token.ts';
import { SUPABASE_URL } from './address.ts';
import { CallFailure, dataApiFailure } from './call-failure.ts';

export type DataApi = PostgrestClient<Database>;

/** One request to the Data API, under row-level security. Gives its data, or throws a `CallFailure`. */
export async function askDataApi<Data>(
  request: (api: DataApi) => PromiseLike<PostgrestSingleResponse<Data>>,
): Promise<Data> {
  const { PostgrestClient } = await import('@supabase/postgrest-js').catch(() => {
    throw new CallFailure('offline');
  });
  // The client turns whatever `fetch` throws into a text, which loses the failure's code.
  let thrown: unknown;
  const fetch: typeof sendAsCustomer = (url, init) =>
    sendAsCustomer(url, init).catch((failure) => {
      thrown = failure;
      throw failure;
    });
  const answer = await request(new PostgrestClient<Database>(`${SUPABASE_URL}/rest/v1`, { fetch, retry: false }));
  if (!answer.error) return answer.data;
  throw thrown ?? dataApiFailure(answer.status);
}
