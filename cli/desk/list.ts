/** A list that is walked with the arrows, or narrowed by typing. The library's own has English words built in. */
import { styleText } from 'node:util';
import { AutocompletePrompt, wrapTextWithPrefix } from '@clack/core';
import { limitOptions, S_BAR, S_BAR_END, S_RADIO_ACTIVE, S_RADIO_INACTIVE, symbol } from '@clack/prompts';
import { printable } from '../output/printable.ts';

export interface Choice {
  label: string;
  run(): Promise<void>;
  isDisabled?: boolean;
  /** Where the cursor starts, if not at the top. */
  isLikely?: boolean;
}

interface List {
  message: string;
  choices: Choice[];
  first?: Choice;
  /** Under the list, until something is typed. */
  help: string;
  /** What the screen holds above the list. */
  rowsAbove: number;
  signal: AbortSignal;
}

type Option = { value: Choice; disabled?: boolean };

const fold = (text: string): string => text.normalize('NFD').replace(/\p{M}/gu, '').toLowerCase();

export function choose({ message, choices, first, help, rowsAbove, signal }: List): Promise<Choice | symbol> {
  const bar = `${styleText('cyan', S_BAR)}  `;
  const style = ({ value, disabled }: Option, isActive: boolean): string =>
    isActive && !disabled
      ? `${styleText('green', S_RADIO_ACTIVE)} ${styleText('bold', printable(value.label))}`
      : `${disabled ? ' ' : S_RADIO_INACTIVE} ${styleText(disabled ? 'dim' : 'reset', printable(value.label))}`;

  return new AutocompletePrompt<Option>({
    options: choices.map((value) => ({ value, disabled: value.isDisabled })),
    initialValue: first && [first],
    filter: (typed, { value }) => typed.split(' ').every((word) => fold(value.label).includes(fold(word))),
    validate: (choice) => (choice ? undefined : help),
    signal,
    render() {
      const head = [styleText('gray', S_BAR), wrapped(printable(message), symbol(this.state))].join('\n');
      if (this.state === 'submit')
        return `${head}\n${styleText('gray', `${S_BAR}  ${printable(this.focusedValue?.label ?? '')}`)}`;
      const rows = limitOptions({
        options: this.filteredOptions,
        cursor: this.cursor,
        style,
        columnPadding: 3,
        rowPadding: rowsAbove + head.split('\n').length + 1,
      });
      const foot = this.userInput ? printable(this.userInputWithCursor) : styleText('dim', help);
      return [head, ...rows.map((row) => bar + row), `${styleText('cyan', S_BAR_END)}  ${foot}`].join('\n');
    },
  }).prompt() as Promise<Choice | symbol>;
}

/** A sentence behind a mark, broken between its words. */
export function wrapped(text: string, mark = ''): string {
  return wrapTextWithPrefix(process.stdout, text, `${styleText('gray', S_BAR)}  `, `${mark}  `);
}

/** Pads cells into columns. Those in `figures` go to the right. */
export function columns(rows: string[][], figures: number[] = []): string[] {
  const widths = (rows[0] ?? []).map((_, at) => Math.max(...rows.map((row) => row[at]?.length ?? 0)));
  const pad = (cell: string, at: number): string => cell[figures.includes(at) ? 'padStart' : 'padEnd'](widths[at] ?? 0);
  return rows.map((row) => row.map(pad).join('  ').trimEnd());
}

/** One choice for each item, in columns. */
export function listOf<Item>(
  items: Item[],
  cells: (item: Item) => string[],
  choice: (item: Item) => Omit<Choice, 'label'>,
  figures: number[] = [],
): Choice[] {
  const labels = columns(items.map(cells), figures);
  return items.map((item, at) => ({ label: labels[at] ?? '', ...choice(item) }));
}
