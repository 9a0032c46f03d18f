/** A customer's export as one JSON text, put together from pages. The wallet and the desk's command both send it. */

/** What `private.export_head` gives: the fields that are one row each, and the names of the lists that follow. */
export interface ExportHead {
  fields: { exported_at: string; customer: { id: string; version: number } };
  lists: string[];
}

export interface ExportPage {
  /** JSON objects with commas between them, or null past the end. */
  rows: string | null;
  /** Where the next page starts. Null for the last. */
  after: string | null;
}

export type ReadExportPage = (
  list: string,
  after: string | null,
  until: string,
  version: number,
) => Promise<ExportPage>;

/** Holds one page at a time, and no connection between two. */
export async function* exportText(
  { fields, lists }: ExportHead,
  readPage: ReadExportPage,
): AsyncGenerator<string, void> {
  yield JSON.stringify(fields).slice(0, -1);
  for (const list of lists) {
    yield `,"${list}":[`;
    let after: string | null = null;
    do {
      const page: ExportPage = await readPage(list, after, fields.exported_at, fields.customer.version);
      if (page.rows) yield after === null ? page.rows : `,${page.rows}`;
      after = page.after;
    } while (after !== null);
    yield ']';
  }
  yield '}\n';
}
