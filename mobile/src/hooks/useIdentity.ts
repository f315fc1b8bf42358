import type { Identity } from '@service-tracking/domain/accounts/schemas';
import { queryOptions } from '@tanstack/react-query';
import { createContext, use } from 'react';
import { fetchIdentity } from '../api/auth.api';
import { updateIdentity } from '../store/sessionStore';

/** Signed-in screens keep their user through this until they unmount, also while signing out. */
export const IdentityContext = createContext<Identity | null>(null);

/** The user and shop of a signed-in screen. */
export function useIdentity(): Identity {
  const identity = use(IdentityContext);
  if (!identity) throw new Error('useIdentity is for signed-in screens');
  return identity;
}

/** Admins and counter staff run tickets and jobs. Technicians do not. */
export const useIsOffice = (): boolean => useIdentity().staff.role !== 'technician';

export const identityQuery = queryOptions({
  queryKey: ['me'],
  async queryFn({ signal }) {
    const identity = await fetchIdentity();
    // A newer request has overtaken this one.
    if (!signal.aborted) await updateIdentity(identity);
    return identity;
  },
});
