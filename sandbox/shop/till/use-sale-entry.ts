import { useRef, useState } from 'react';
import {
  type AmountProblem,
  formatRoundAmount,
  type Line,
  MAX_AMOUNT_CENTS,
  MAX_VOUCHERS,
  parseAmount,
  toDecimal,
} from '#contract';
import { totalOf } from './basket.ts';
import { answerTo, type Exchange, type Message, newRequestId } from './exchange.ts';
import type { Basket } from './shelf.tsx';

/** An example for a newcomer, on the first receipt only. */
const FIRST_AMOUNT = '12,40';
const EMPTY = { lines: [] as Line[], amount: '', code: '', isScanned: false };
const NOTHING_TO_SCAN = 'The phone shows no code. Tap Pay or open a voucher there, or type a code.';
const NO_CARD = "Type the old card's number as the code, with Pay open on the phone.";
const AMOUNT_PROBLEMS: Record<AmountProblem | 'not_positive', string> = {
  empty: 'Enter an amount, such as 12,40, or ring something up.',
  not_an_amount: 'That is not an amount. Write it as 12,40.',
  ambiguous: 'That could be thousands or decimals. Write it as 1000 or as 1,00.',
  too_many_decimals: 'An amount has at most two decimals.',
  too_large: `A charge is at most ${formatRoundAmount(MAX_AMOUNT_CENTS, 'en')}.`,
  not_positive: 'A charge is at least €0,01. To give money back, take an item back or reverse the charge.',
};

type RungUp = typeof EMPTY;
type VoucherPath = 'voucher/check' | 'voucher/use';

export interface SaleEntry {
  sale: { tillId: string; receiptRef: string };
  isReady: boolean;
  scan(): Promise<string | undefined>;
  send(message: Message): Promise<Exchange>;
}

interface SaleEntryState {
  basket: Basket;
  code: string;
  setCode(code: string): void;
  amount: string;
  setAmount(amount: string): void;
  problem?: { field: 'code' | 'amount'; text: string };
  scanIntoField(): Promise<void>;
  charge(): Promise<void>;
  voucher(path: VoucherPath): Promise<void>;
  claim(): Promise<void>;
}

/** The basket, the amount and the code belong to one receipt, so the next sale starts empty, however this one ended. */
function useRungUp(receiptRef: string): [RungUp, (change: Partial<RungUp>) => void] {
  const [stored, setStored] = useState({ ...EMPTY, receiptRef, amount: Number(receiptRef) === 1 ? FIRST_AMOUNT : '' });
  const current = (last: typeof stored): RungUp => (last.receiptRef === receiptRef ? last : EMPTY);
  return [current(stored), (change) => setStored((last) => ({ ...current(last), ...change, receiptRef }))];
}

/** A basket goes with the customer's vouchers, which the till first asks for. A decline of that ends the attempt. */
async function chargeBasket(body: Message['body'], basket: Basket, send: SaleEntry['send']): Promise<Exchange> {
  const { lines, takesVouchers } = basket;
  if (lines.length === 0) return send({ path: 'charge', body });
  if (!takesVouchers) return send({ path: 'charge', body: { ...body, lines } });

  const asked = await send({ path: 'balance', body: { tillId: body.tillId, token: body.token } });
  const balance = answerTo('balance', asked);
  if (balance?.result !== 'approved') return asked;
  const vouchers = balance.vouchers.slice(0, MAX_VOUCHERS).map(({ code }) => code);
  return send({ path: 'charge', body: { ...body, lines, vouchers: vouchers.length > 0 ? vouchers : undefined } });
}

export function useSaleEntry({ sale, isReady, scan, send }: SaleEntry): SaleEntryState {
  const [{ lines, amount, code, isScanned }, change] = useRungUp(sale.receiptRef);
  const [takesVouchers, setTakesVouchers] = useState(true);
  const [problem, setProblem] = useState<SaleEntryState['problem']>();
  const setLines = (next: Line[]): void =>
    change({ lines: next, amount: next.length > 0 ? toDecimal(totalOf(next), ',') : '' });
  const basket = { lines, setLines, takesVouchers, setTakesVouchers };
  // A ref, because a second Enter can come while the first is still scanning.
  const isBusy = useRef(false);
  const setCode = (typed: string): void => change({ code: typed, isScanned: false });

  async function scanOrComplain(): Promise<string | undefined> {
    const scanned = await scan();
    setProblem(scanned ? undefined : { field: 'code', text: NOTHING_TO_SCAN });
    return scanned;
  }

  /** Sends the code in the field, or else the one on the phone. */
  async function withCode(sendCode: (code: string) => Promise<Exchange>, typed = code): Promise<void> {
    if (!isReady || isBusy.current) return;
    isBusy.current = true;
    try {
      setProblem(undefined);
      const read = typed.trim() ? typed : await scanOrComplain();
      if (read && !isCodeStillOfUse(await sendCode(read), isScanned)) setCode('');
    } finally {
      isBusy.current = false;
    }
  }

  return {
    basket,
    code,
    setCode,
    amount,
    setAmount: (typed) => change({ amount: typed }),
    problem,
    async scanIntoField() {
      const scanned = await scanOrComplain();
      if (scanned) change({ code: scanned, isScanned: true });
    },
    async charge() {
      const parsed = parseAmount(amount);
      if (!parsed.ok || parsed.cents < 1) {
        return setProblem({ field: 'amount', text: AMOUNT_PROBLEMS[parsed.ok ? 'not_positive' : parsed.problem] });
      }
      const rest = { amountCents: parsed.cents, requestId: newRequestId() };
      await withCode((token) => chargeBasket({ ...sale, token, ...rest }, basket, send));
    },
    async claim() {
      if (!code.trim() || isScanned) return setProblem({ field: 'code', text: NO_CARD });
      const body = { tillId: sale.tillId, cardNumber: code, requestId: newRequestId() };
      await withCode((token) => send({ path: 'claim', body: { ...body, token } }), '');
    },
    voucher(path) {
      const requestId = path === 'voucher/use' ? newRequestId() : undefined;
      return withCode((read) => send({ path, body: { ...sale, code: read, requestId } }));
    },
  };
}

/**
 * A checked voucher is about to be used. After too little credit the till can charge less with a code that was typed.
 * One from the phone is scanned again, because the customer may top up meanwhile and then shows a new one.
 */
function isCodeStillOfUse(exchange: Exchange, isScanned: boolean): boolean {
  const charge = answerTo('charge', exchange);
  const isShort = charge?.result === 'declined' && charge.reason === 'insufficient_funds';
  return (isShort && !isScanned) || answerTo('voucher/check', exchange)?.result === 'approved';
}
