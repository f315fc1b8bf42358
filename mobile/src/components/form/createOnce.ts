import { changedFields } from './changedFields';
import type { Save } from './useSchemaForm';

/** The names of the fields in which a request differs from any earlier attempt. */
export function editedSince<Request extends object>(
  attempts: Request[],
  request: Request,
): string[] {
  return attempts.flatMap((earlier) =>
    Object.keys({ ...changedFields(earlier, request), ...changedFields(request, earlier) }),
  );
}

/**
 * The `save` of a form that creates a record under an id of its own. If an attempt was stored but
 * its reply was lost, the server answers the next with that first record. So a request that was
 * edited in between follows as a correction, with the names of the fields that differ.
 */
export function createOnce<Request extends object, Saved>(
  create: (request: Request) => Promise<Saved>,
  correct: (request: Request, edited: string[]) => Promise<Saved>,
): Save<Request, Saved> {
  return async (request, unanswered) => {
    const edited = editedSince(unanswered, request);
    const created = await create(request);
    return edited.length > 0 ? correct(request, edited) : created;
  };
}
