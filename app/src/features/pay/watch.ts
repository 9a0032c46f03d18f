/** Which of the account's charges and claims are news to Pay. */
import type { ChargeNews, ClaimNews } from '#contract';

/** What a till did with a code is not news once that code has been over for this long. */
export const WATCH_AFTER_END_MS = 2 * 60_000;
/** Well over what one piece of news holds. */
const MAX_SHOWN_IDS = 20;

interface WatchedCode {
  id: string;
  endsAtMs: number;
}

export interface Watch {
  /** This phone's codes, which a till may have scanned. */
  codes: WatchedCode[];
  /** The charges and claims that have been on screen, in Pay or on Home. */
  shownIds: string[];
  /** Those that had been before this visit. */
  oldIds: string[];
}

export const NO_WATCH: Watch = { codes: [], shownIds: [], oldIds: [] };

export function startVisit(watch: Watch): Watch {
  return { ...watch, oldIds: watch.shownIds };
}

export function watchCode(watch: Watch, { id, endsAtMs }: WatchedCode): Watch {
  return { ...watch, codes: [...watch.codes, { id, endsAtMs }] };
}

export function withoutOldCodes(watch: Watch, nowMs: number): Watch {
  const codes = watch.codes.filter(({ endsAtMs }) => nowMs < endsAtMs + WATCH_AFTER_END_MS);
  return codes.length < watch.codes.length ? { ...watch, codes } : watch;
}

export function noteShown(watch: Watch, items: { id: string }[]): Watch {
  const shownIds = [...new Set([...items.map(({ id }) => id), ...watch.shownIds])].slice(0, MAX_SHOWN_IDS);
  return items.some(({ id }) => !watch.shownIds.includes(id)) ? { ...watch, shownIds } : watch;
}

/** The old cards that tills have put on the account with this phone's codes. */
export function newClaims({ codes, oldIds }: Watch, claims: ClaimNews[] = []): ClaimNews[] {
  return claims.filter(({ id, payTokenId }) => !oldIds.includes(id) && codes.some((code) => code.id === payTokenId));
}

/**
 * What tills did with this phone's codes, newest first. After a decline the cashier may scan the customer's other
 * phone, so what that till then takes from the account counts too.
 */
export function newCharges({ codes, oldIds }: Watch, charges: ChargeNews[]): ChargeNews[] {
  const unseen = charges.filter(({ id }) => !oldIds.includes(id));
  const isOwn = ({ payTokenId }: ChargeNews): boolean => codes.some(({ id }) => id === payTokenId);
  const settlesOwnDecline = ({ state, tillId }: ChargeNews, index: number): boolean =>
    state !== 'declined' &&
    unseen
      .slice(index + 1)
      .some((earlier) => earlier.state === 'declined' && earlier.tillId === tillId && isOwn(earlier));
  return unseen.filter((charge, index) => isOwn(charge) || settlesOwnDecline(charge, index));
}
