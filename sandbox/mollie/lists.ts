/** The lists of all payments, refunds and chargebacks: newest first, in pages that each name the next one's first row. */
import { ApiError } from './api-error.ts';
import type { Payment } from './payment.ts';
import type { ListName } from './payment-table.ts';
import type { Provider } from './provider.ts';
import { chargebackResources, DOCUMENTATION, link, paymentResource, refundResources } from './resource.ts';

const DEFAULT_PAGE_ROWS = 50;
const MAX_PAGE_ROWS = 250;

/** What one payment adds to each list. */
export const LISTS: Record<ListName, (payment: Payment, url: string) => { id: string }[]> = {
  payments: (payment, url) => [paymentResource(payment, url)],
  refunds: refundResources,
  chargebacks: chargebackResources,
};

export async function listPage(provider: Provider, list: ListName, query: Record<string, string>): Promise<object> {
  const limit = Number(query.limit ?? DEFAULT_PAGE_ROWS);
  if (!Number.isInteger(limit) || limit < 1 || limit > MAX_PAGE_ROWS) {
    throw new ApiError(400, `The limit must be from 1 to ${MAX_PAGE_ROWS}.`, 'limit');
  }
  const page = await provider.payments.page(list, query.from, limit);
  if (!page) throw new ApiError(400, 'Invalid cursor value', 'from');

  const rows = page.rows.flatMap(({ id, payment }) =>
    LISTS[list](payment, provider.url).filter((row) => row.id === id),
  );
  const pageAt = (id: string | undefined): object =>
    link(`${provider.url}/v2/${list}?${id ? `from=${id}&` : ''}limit=${limit}`);
  return {
    count: rows.length,
    _embedded: { [list]: rows },
    _links: {
      self: pageAt(query.from),
      previous: page.previousId ? pageAt(page.previousId) : null,
      next: page.nextId ? pageAt(page.nextId) : null,
      documentation: DOCUMENTATION,
    },
  };
}
