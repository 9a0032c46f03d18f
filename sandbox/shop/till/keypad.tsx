/** Where the cashier rings products up, scans or types a code, and enters the amount. */
import type { ReactNode } from 'react';
import { Shelf } from './shelf.tsx';
import { type SaleEntry, useSaleEntry } from './use-sale-entry.ts';

interface KeypadProps extends SaleEntry {
  /** Sits beside the voucher buttons. */
  children: ReactNode;
}

export function Keypad({ children, ...entry }: KeypadProps): ReactNode {
  const { basket, code, setCode, amount, setAmount, problem, scanIntoField, charge, voucher, claim } =
    useSaleEntry(entry);
  const describe = (field: string): object =>
    problem?.field === field ? { 'aria-invalid': true, 'aria-describedby': 'till-problem' } : {};

  return (
    <form
      className="keypad"
      autoComplete="off"
      onSubmit={(event) => {
        event.preventDefault();
        void charge();
      }}
    >
      <Shelf basket={basket} />
      <div className="keys">
        <label className="field code">
          Code
          <input
            value={code}
            onChange={(event) => setCode(event.target.value)}
            placeholder="Scanned, or typed here"
            spellCheck={false}
            {...describe('code')}
          />
        </label>
        <button type="button" className="button" onClick={scanIntoField}>
          Scan
        </button>
      </div>
      <div className="keys">
        <label className="field amount">
          Amount in €
          <input
            value={amount}
            onChange={(event) => setAmount(event.target.value)}
            inputMode="decimal"
            {...describe('amount')}
          />
        </label>
        <button type="submit" className="button filled" aria-disabled={!entry.isReady}>
          {code.trim() ? 'Charge' : 'Scan and charge'}
        </button>
      </div>
      {problem && (
        <p id="till-problem" className="problem" role="alert">
          {problem.text}
        </p>
      )}
      <div className="keys">
        <button type="button" className="button small" onClick={() => voucher('voucher/check')}>
          Check voucher
        </button>
        <button type="button" className="button small" onClick={() => voucher('voucher/use')}>
          Use voucher
        </button>
        <button type="button" className="button small" onClick={claim}>
          Old card
        </button>
        {children}
      </div>
    </form>
  );
}
