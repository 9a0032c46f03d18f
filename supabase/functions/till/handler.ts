import { createHash } from 'node:crypto';
import type * as v from 'valibot';
import {
  balanceRequest,
  chargeRequest,
  claimRequest,
  findRequest,
  linesForSql,
  MAX_BASKET_BODY_BYTES,
  Refusal,
  returnRequest,
  reverseRequest,
  statusRequest,
  totalsRequest,
  voucherRequest,
} from '../_shared/contract/index.ts';
import type { Database } from '../_shared/database.ts';
import { createEdgeFunction, type Handler, type Log, type LogFields } from '../_shared/edge-function.ts';
import { bearerOf, readMessage } from '../_shared/request.ts';

export interface TillServices {
  database: Database;
  log: Log;
}

const LARGE_BODIES = { '/till/charge': MAX_BASKET_BODY_BYTES, '/till/return': MAX_BASKET_BODY_BYTES };

export function createTillHandler({ database, log }: TillServices): Handler {
  const app = createEdgeFunction('till', log, undefined, LARGE_BODIES);

  /** The SQL function checks the secret itself, so that a call is one round trip. */
  function route<Message extends { tillId: string }>(
    path: string,
    schema: v.GenericSchema<unknown, Message>,
    sqlFunction: string,
    valuesOf: (message: Message) => unknown[],
  ): void {
    app.post(path, async (context) => {
      const secret = bearerOf(context);
      if (!secret) throw new Refusal('till_unauthorized', 'Send the secret as "Authorization: Bearer <secret>".');
      const message = await readMessage(context, schema);
      const secretHash = createHash('sha256').update(secret).digest();

      const answer = await database
        .call<LogFields>(sqlFunction, message.tillId, secretHash, ...valuesOf(message))
        .catch(async (error) => {
          if (error.code === 'till_unauthorized') await database.call('note_refused_till', message.tillId, secretHash);
          throw error;
        });
      const { result, reason, chargeId, returnId, replayed } = answer;
      context.set('logFields', { tillId: message.tillId, result, reason, chargeId, returnId, replayed });
      return context.json(answer);
    });
  }

  route('/charge', chargeRequest, 'charge', (m) => [
    m.token,
    m.amountCents,
    m.receiptRef,
    m.requestId,
    linesForSql(m.lines),
    m.vouchers,
    m.otherCents ?? 0,
  ]);
  route('/balance', balanceRequest, 'token_balance', (m) => [m.token]);
  route('/claim', claimRequest, 'claim_card', (m) => [m.token, m.cardNumber, m.requestId]);
  route('/reverse', reverseRequest, 'reverse_charge', (m) => [m.chargeId, m.token, m.receiptRef]);
  route('/status', statusRequest, 'receipt_status', (m) => [m.receiptRef]);
  route('/find', findRequest, 'find_by_reference', (m) => [m.reference]);
  route('/return', returnRequest, 'take_return', (m) => [
    m.chargeId,
    m.amountCents,
    m.receiptRef,
    m.requestId,
    linesForSql(m.lines),
    m.otherCents ?? 0,
  ]);
  route('/totals', totalsRequest, 'totals_of_till', (m) => [m.day]);
  route('/voucher/check', voucherRequest, 'check_voucher', (m) => [m.code]);
  route('/voucher/use', voucherRequest, 'use_voucher', (m) => [m.code, m.receiptRef, m.requestId]);
  route('/voucher/undo', voucherRequest, 'undo_voucher', (m) => [m.code, m.receiptRef, m.requestId]);
  return app.fetch;
}
