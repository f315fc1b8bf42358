import { mdiAccountOutline, mdiEmailOutline, mdiPhoneOutline } from '@mdi/js';
import { matchesSearch } from '@service-tracking/domain/common/fold';
import type { CustomerDetails } from '@service-tracking/domain/customers/schemas';
import type { InputBoxProps } from '../common/InputBox';

// The device would offer its user's own details, and these are someone else's.
const ABOUT_ANOTHER = { autoComplete: 'off', autoCorrect: false } as const;

export const CUSTOMER_INPUTS = {
  phone: { ...ABOUT_ANOTHER, icon: mdiPhoneOutline, inputMode: 'tel' },
  name: { ...ABOUT_ANOTHER, icon: mdiAccountOutline, autoCapitalize: 'words' },
  email: { ...ABOUT_ANOTHER, icon: mdiEmailOutline, inputMode: 'email', autoCapitalize: 'none' },
} as const satisfies Record<string, InputBoxProps>;

export const NO_CUSTOMER = { phone: '', name: '', email: '', isNew: false };

/** A known number keeps its stored customer. Gives the typed name and e-mail that this leaves out. */
export function detailsNotKept(typed: CustomerDetails, stored: CustomerDetails): string {
  return (['name', 'email'] as const)
    .filter((field) => !matchesSearch(stored[field] ?? '', typed[field] ?? ''))
    .map((field) => typed[field]?.trim())
    .join(', ');
}
