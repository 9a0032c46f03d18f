/**
 * The day of the texts in this folder, which is recorded with each new account. Change it with them, and set
 * `settings.terms_version` to the same. Customers with an earlier day are shown `changes` once.
 */
export const TERMS_VERSION = '2027-01-06';

export interface LegalDocument {
  title: string;
  summary: string;
  sections: [heading: string, ...paragraphs: string[]][];
}

export interface LegalTexts {
  terms: LegalDocument;
  privacy: LegalDocument;
  /** What each version brought, for customers who accepted an earlier one. */
  changes: Record<string, string[]>;
}
