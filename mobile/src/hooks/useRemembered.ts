import { useQuery, useQueryClient } from '@tanstack/react-query';
import type { z } from 'zod';
import { logAs } from '../store/log';
import { storedValue } from '../store/storage';

/**
 * A value that this device remembers, such as which note was read: undefined until it is known, and
 * null if there is none. If the disk fails, it lasts until the app closes.
 */
export function useRemembered<Value>(
  key: string,
  schema: z.ZodType<Value>,
): [value: Value | null | undefined, remember: (value: Value) => void] {
  const queryClient = useQueryClient();
  const queryKey = ['remembered', key];
  const { read, write } = storedValue(key, schema);
  const query = useQuery({ queryKey, queryFn: read, staleTime: 'static', networkMode: 'always' });

  function remember(value: Value): void {
    queryClient.setQueryData(queryKey, value);
    write(value).catch(logAs('Remembering a value'));
  }
  return [query.data, remember];
}
