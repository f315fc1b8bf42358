import { matchesSearch } from '@service-tracking/domain/common/fold';
import type { CustomerDetails } from '@service-tracking/domain/customers/schemas';
import { i18n } from '../../i18n';
import type { FormFieldProps } from '../form/FormField';

/** The props of a field. The device would offer its user's own details, and these are another's. */
export function customerInput(kind: 'phone' | 'name' | 'email'): Omit<FormFieldProps, 'name'> {
  return { kind, label: i18n.t(`customers:${kind}`), autoComplete: 'off' };
}

export const NO_CUSTOMER = { phone: '', name: '', email: '', isNew: false };

/** A known number keeps its stored customer. Gives the typed name and e-mail that this leaves out. */
export function detailsNotKept(typed: CustomerDetails, stored: CustomerDetails): string {
  return (['name', 'email'] as const)
    .filter((field) => !matchesSearch(stored[field] ?? '', typed[field] ?? ''))
    .map((field) => typed[field]?.trim())
    .join(', ');
}
