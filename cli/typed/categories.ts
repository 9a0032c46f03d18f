/** Readers for the categories of a till's lines. */
import { InvalidArgumentError } from 'commander';
import { LINE_CATEGORIES, type LineCategory } from '#contract';

export function readCategory(typed: string): LineCategory {
  const name = typed
    .trim()
    .toLowerCase()
    .replace(/[\s-]+/g, '_');
  const category = LINE_CATEGORIES.find((one) => one === name);
  if (!category) throw new InvalidArgumentError(`"${typed.trim()}" is not one of ${LINE_CATEGORIES.join(', ')}.`);
  return category;
}

/** With commas between them. They come back once each, in the usual order. */
export function readCategories(typed: string): LineCategory[] {
  const named = typed.split(/[,;]/).map(readCategory);
  return LINE_CATEGORIES.filter((category) => named.includes(category));
}
