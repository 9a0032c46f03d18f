/** Fixed limits of the wire. The store's own figures, such as the cap, are in the settings row. */
export const MAX_BODY_BYTES = 16 * 1024;
export const MAX_TEXT_CHARACTERS = 100;
export const MAX_AMOUNT_CENTS = 100_000_000;
/** For a charge or a return, which may carry a basket. */
export const MAX_BASKET_BODY_BYTES = 256 * 1024;
export const MAX_LINES = 500;
export const MAX_VOUCHERS = 100;
