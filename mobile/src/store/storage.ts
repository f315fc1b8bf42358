import type { z } from 'zod';
import { secretStore } from './secretStore';
import { parseText, textStore, type TextStore } from './textStore';
import { keepAside } from './unreadable';

/** One value on disk. A failed read or write rejects: it is never mistaken for "nothing there". */
export interface StoredValue<Value> {
  /** Null when nothing is stored, or nothing that can be read. */
  read(): Promise<Value | null>;
  write(value: Value): Promise<void>;
  remove(): Promise<void>;
}

function valueIn<Value>(
  store: TextStore,
  key: string,
  schema: z.ZodType<Value>,
  ifUnreadable: (text: string) => Promise<Value | null>,
): StoredValue<Value> {
  return {
    async read() {
      const text = await store.getItem(key);
      if (text === null) return null;
      const parsed = schema.safeParse(parseText(text));
      return parsed.success ? parsed.data : ifUnreadable(text);
    },
    write: (value) => store.setItem(key, JSON.stringify(value)),
    remove: () => store.removeItem(key),
  };
}

/** A record that does not fit `schema` is kept aside, and reads as what `recover` makes of it. */
export function storedValue<Value>(
  key: string,
  schema: z.ZodType<Value>,
  recover: (damaged: unknown, text: string) => Value | null = () => null,
): StoredValue<Value> {
  return valueIn(textStore, key, schema, async (text) => {
    await keepAside(key, text);
    return recover(parseText(text), text);
  });
}

/** A secret is never copied. One that cannot be read is as good as none. */
export function storedSecret<Value>(key: string, schema: z.ZodType<Value>): StoredValue<Value> {
  return valueIn(secretStore, key, schema, async () => null);
}

export function fieldOf(damaged: unknown, name: string): unknown {
  return (Object(damaged) as Record<string, unknown>)[name];
}

/** The fields of a damaged object that still fit their own schemas. */
export function readableFields<Schema extends z.ZodObject>(
  schema: Schema,
  damaged: unknown,
): Partial<z.infer<Schema>> {
  const fields = Object.entries<z.ZodType>(schema.shape).flatMap(([name, field]) => {
    const parsed = field.safeParse(fieldOf(damaged, name));
    return parsed.success ? [[name, parsed.data]] : [];
  });
  return Object.fromEntries(fields);
}

/** The items of a damaged list that `read` can make something of. */
export function readableItems<Item>(
  damaged: unknown,
  read: (item: unknown) => Item | undefined,
): Item[] {
  return Array.isArray(damaged) ? damaged.map(read).filter((item) => item !== undefined) : [];
}
