import type { Customer } from '../../backend/state/customer.ts';
import { nameField } from './forms/field-rules.ts';
import { phoneField } from './forms/phone-field.ts';

export const DETAIL_FIELDS = { first_name: nameField, last_name: nameField, phone: phoneField };

/** As a form shows them. */
export function detailsOf({ first_name, last_name, phone }: Customer): Record<keyof typeof DETAIL_FIELDS, string> {
  return { first_name, last_name, phone: phone ?? '' };
}
