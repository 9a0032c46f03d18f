/** Readers for the categories of a till's lines. */
import { InvalidArgumentError } from 'commander';
import { LINE_CATEGORIES, type LineCategory, UNPAYABLE_CATEGORIES } from '#contract';

const PAYABLE = LINE_CATEGORIES.filter((category) => !UNPAYABLE_CATEGORIES.includes(category));

/** One that credit can pay for. */
export function readCategory(typed: string): LineCategory {
  const name = typed
    .trim()
    .toLowerCase()
    .replace(/[\s-]+/g, '_');
  const category = PAYABLE.find((one) => one === name);
  if (!category) throw new InvalidArgumentError(`"${typed.trim()}" is not one of ${PAYABLE.join(', ')}.`);
  return category;
}

/** With commas between them. They come back once each, in the usual order. */
export function readCategories(typed: string): LineCategory[] {
  const named = typed.split(/[,;]/).map(readCategory);
  return PAYABLE.filter((category) => named.includes(category));
}
