import { MAX_EARLIER_PASSWORDS, type Session } from '@service-tracking/domain/accounts/schemas';
import { useRef } from 'react';
import { toApiError } from '../../api/apiError';
import { beginSession } from '../../store/sessionStore';

type WithPassword = { password: string } | { newPassword: string };

/**
 * The `save` of a form that sets a password and signs in. A try that got no reply may be stored,
 * and its password lets the next one correct it.
 */
export function useRepeatable<Request extends WithPassword>(
  send: (request: Request) => Promise<Session>,
): (request: Request) => Promise<void> {
  const unanswered = useRef(new Set<string>());
  return async (request) => {
    const earlierPasswords = [...unanswered.current].slice(-MAX_EARLIER_PASSWORDS);
    try {
      await beginSession(await send({ ...request, earlierPasswords }));
    } catch (error) {
      const password = 'password' in request ? request.password : request.newPassword;
      if (toApiError(error).temporary) unanswered.current.add(password);
      throw error;
    }
  };
}
