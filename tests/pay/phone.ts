/** Pay's machine on a phone whose link and clock a test moves by hand. It notes what its owner has seen. */
import { CallFailure } from '../../app/src/backend/sending/call-failure.ts';
import { CLOSED, type PayEvent, REQUEST_LIFE_MS, step } from '../../app/src/features/pay/pay-machine.ts';
import { viewOf } from '../../app/src/features/pay/pay-view.ts';

export class Phone {
  pay = CLOSED;
  /** On their way to the server, and back. */
  requests: { requestId: string; sentAtMs: number }[] = [];
  answers: PayEvent[] = [];
  news: PayEvent[] = [];
  isInView = true;
  /** Each opening, and each code after a payment, is a visit. */
  visit = 0;
  /** The visit in which a charge was first on screen. Home's belong to the visit before. */
  readonly shownInVisit = new Map<string, number>();
  /** The visit in which a token was last on screen. */
  readonly tokenVisits = new Map<string, number>();
  emptySinceMs: number | undefined;
  lastCodeId: string | undefined;
  readonly nowMs: () => number;

  constructor(nowMs: () => number) {
    this.nowMs = nowMs;
  }

  get view() {
    return this.isInView ? viewOf(this.pay, this.nowMs()) : undefined;
  }

  send(event: PayEvent) {
    const before = this.pay;
    this.pay = step(before, event, this.nowMs());
    const { phase, request } = this.pay;
    if (event.type === 'issued' && event.requestId === before.request?.id) this.lastCodeId = event.code.id;
    if (phase !== before.phase && phase === 'unlocking' && ['closed', 'paid'].includes(before.phase)) this.visit++;
    if (phase === 'scanning' && request && request !== before.request) {
      this.requests.push({ requestId: request.id, sentAtMs: this.nowMs() });
    }
    if (event.type === 'resume') this.emptySinceMs = undefined;
    if (phase === 'unlocking') this.send({ type: 'unlocked', isOwner: true });
    else this.look();
  }

  look() {
    const { code, payment, setback, halt } = this.view ?? {};
    const onHome = this.isInView && !this.view ? (this.pay.news?.charges ?? []) : [];
    for (const charge of [payment, setback, ...onHome]) {
      if (charge && !this.shownInVisit.has(charge.id)) this.shownInVisit.set(charge.id, this.visit);
    }
    if (code) this.tokenVisits.set(code.id, this.visit);
    this.emptySinceMs = this.view && !code && !payment && !halt ? (this.emptySinceMs ?? this.nowMs()) : undefined;
  }

  tap(type: 'open' | 'close' | 'resume' | 'switch_form') {
    const { code, payment, halt, failure, isSlow } = this.view ?? {};
    const hasButton = {
      open: true,
      close: true,
      switch_form: code,
      resume: halt || payment?.state === 'reversed' || (!code && !payment && (failure || isSlow)),
    };
    if (this.isInView && hasButton[type]) this.send({ type });
  }

  setInView(isInView: boolean) {
    this.isInView = isInView;
    this.news = [];
    this.send({ type: isInView ? 'show' : 'hide' });
  }

  tick() {
    this.requests = this.requests.filter(({ sentAtMs }) => this.nowMs() - sentAtMs < REQUEST_LIFE_MS);
    this.send({ type: 'tick' });
  }

  /** It gives up on a request, which may arrive all the same. */
  timeOut() {
    const requestId = this.pay.request?.id ?? '';
    this.send({ type: 'refused', requestId, failure: new CallFailure('offline') });
  }

  /** What it had sent is still on its way. */
  restart() {
    const { code, request, watch } = this.pay;
    Object.assign(this, { pay: CLOSED, answers: [], news: [], isInView: true });
    this.send({ type: 'restored', memory: structuredClone({ code, request, watch }) });
  }
}
