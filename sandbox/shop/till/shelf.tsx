/** Rings products up. With none, the till sends a plain amount, as the simplest till does. */
import type { ReactNode } from 'react';
import { formatAmount, type Line } from '#contract';
import { SHELF, withOneMore } from './basket.ts';

export interface Basket {
  lines: Line[];
  setLines(lines: Line[]): void;
  /** Asks which vouchers come with the pay code, and uses them all. */
  takesVouchers: boolean;
  setTakesVouchers(takesVouchers: boolean): void;
}

export function Shelf({ basket: { lines, setLines, takesVouchers, setTakesVouchers } }: { basket: Basket }): ReactNode {
  return (
    <>
      <fieldset className="shelf" aria-label="Shelf">
        {SHELF.map((product) => {
          const held = lines.find(({ description }) => description === product.description);
          return (
            <button
              key={product.description}
              type="button"
              data-held={Boolean(held)}
              onClick={() => setLines(withOneMore(lines, product))}
            >
              {product.description}{' '}
              <span>
                {held && <b>{held.quantity ?? 1} × </b>}
                {formatAmount(product.amountCents, 'en')}
              </span>
            </button>
          );
        })}
      </fieldset>
      {lines.length > 0 && (
        <div className="keys basket">
          <label className="switch">
            <input
              type="checkbox"
              checked={takesVouchers}
              onChange={(event) => setTakesVouchers(event.target.checked)}
            />
            Use the customer's vouchers
          </label>
          <button type="button" className="link" onClick={() => setLines([])}>
            Empty the basket
          </button>
        </div>
      )}
    </>
  );
}
