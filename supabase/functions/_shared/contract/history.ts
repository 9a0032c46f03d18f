/** History as the database's functions give it to the app, and the answer to a changed notice. */
import * as v from 'valibot';
import type { Enums } from './database.ts';
import { shortText } from './fields.ts';

export type HistoryFilter = Enums<'history_filter'>;

/** Whether the amount has moved, may still move, or never will. The booked amounts add up to the balance. */
export type Standing = 'booked' | 'waiting' | 'void';

interface Titled {
  title: string;
  title_en?: string;
}

/** Money of a top-up that went back to the bank: a chargeback, or a refund made at Mollie. */
export interface Chargeback {
  top_up_id: string;
  top_up_cents: number;
  top_up_at: string;
  /** What the bank got. */
  sent_back_cents: number;
  /** The top-up's bonus, which the store took back with it. */
  bonus_cents: number;
  /** The part of those two that the balance did not cover. What is still owed is in the customer's row. */
  shortfall_cents: number;
  undone_at?: string;
  /** The bonus that came back when it was undone. */
  bonus_returned_cents: number;
  /** The account is blocked, and this is why. */
  blocks: boolean;
}

/** Why an account is blocked, as far as its customer may know. */
export interface Block {
  /** Newest first, each with the id of its line in History. None if the desk blocked it. */
  chargebacks: (Chargeback & { id: string })[];
  owedCents: number;
}

export interface Transaction extends Partial<Titled> {
  id: string;
  created_at: string;
  /** A kind of either ledger, or `voucher`. A newer server may send one that this app does not know. */
  kind: string;
  /** The state of the charge, top-up or redemption; `undoing` where a chargeback is undone; else `booked`. */
  state: string;
  standing: Standing;
  /** Signed. For a declined charge or an unpaid top-up, what was asked. */
  amount_cents: number;
  points: number;
  /** The id that the desk finds it by. */
  source_id: string;
  /** The filters that show it. */
  filters: HistoryFilter[];
  receipt_ref?: string;
  decline_reason?: string;
  method?: string;
  /** The promotion that brought this bonus credit, or `extra_points` of these points. */
  promotion?: Titled & { extra_points?: number };
  /** Of a charge: the total of its returns. */
  returned_cents?: number;
  /** Of a charge, a return or a reversal: the part that was paid, or went back, another way. Never negative. */
  other_cents?: number;
  /** Of a charge: how much of that part was returned. */
  other_returned_cents?: number;
  /** Of a return or a reversal: its charge. */
  charge_id?: string;
  chargeback?: Chargeback;
  /** In the answer to a search: the lines that were found. */
  matches?: string[];
}

export interface ReceiptLine {
  description: string;
  amount_cents: number;
  quantity?: number;
  category: Enums<'line_category'>;
  /** Credit can pay for it. */
  is_payable: boolean;
  /** By the terms that the charge was made on. */
  earns: boolean;
}

export interface Receipt {
  /** The whole sale, of which the charge may be a part. */
  lines: ReceiptLine[];
  /** The till sent lines, whether or not they were kept. */
  had_lines: boolean;
  /** The part of the amount that earned points. */
  earning_cents: number;
  /** The share of `other_cents` that counted for points. A receipt that an older app kept has none. */
  other_earn_percent?: number;
  vouchers: (Titled & { id: string; is_given_back: boolean })[];
  returns: {
    id: string;
    created_at: string;
    amount_cents: number;
    other_cents?: number;
    points: number;
    lines: ReceiptLine[];
  }[];
}

export interface FullTransaction extends Transaction {
  /** Of a charge that was not declined. */
  receipt?: Receipt;
  /** Of a return. */
  returned_lines?: ReceiptLine[];
}

const yesOrNo = v.boolean('must be true or false');

/** `accepted` is false when the customer put the notice aside. */
export const noticeAnswer = v.object({ version: shortText, accepted: yesOrNo, keepsReceipts: v.optional(yesOrNo) });

export type NoticeAnswer = v.InferOutput<typeof noticeAnswer>;
