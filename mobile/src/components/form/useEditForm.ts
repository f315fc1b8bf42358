import { useEffect, useEffectEvent, useRef } from 'react';
import type { DefaultValues, FieldValues, Path } from 'react-hook-form';
import type { z } from 'zod';
import { changedFields } from './changedFields';
import { useSchemaForm, type SchemaForm } from './useSchemaForm';

/**
 * A form over a record that colleagues may be changing too. It saves only the fields that were
 * edited, and the others follow `stored`.
 */
export function useEditForm<Input extends FieldValues, Output extends FieldValues, Saved>(
  schema: z.ZodType<Output, Input>,
  stored: NoInfer<Input>,
  save: (edits: Partial<Output>) => Promise<Saved>,
  onSaved: (saved: Saved) => void,
): SchemaForm<Input, Output> {
  // A field that went out without a reply may be stored, so changing it back is an edit too.
  const sent = useRef<string[]>([]);

  const isEdited = (name: string): boolean =>
    // eslint-disable-next-line react-hooks/immutability -- only called after the render
    sent.current.includes(name) || form.getFieldState(name as Path<Input>).isDirty;

  async function saveEdits(values: Output): Promise<Saved> {
    const edits = Object.entries(values).filter(([name]) => isEdited(name));
    sent.current = edits.map(([name]) => name);
    const saved = await save(Object.fromEntries(edits) as Partial<Output>);
    sent.current = [];
    form.reset(form.getValues());
    return saved;
  }

  const form = useSchemaForm(schema, stored as DefaultValues<Input>, saveEdits, onSaved);

  const follow = useEffectEvent(() => {
    for (const [name, defaultValue] of Object.entries(changedFields(form.getValues(), stored))) {
      if (!isEdited(name)) form.resetField(name as Path<Input>, { defaultValue });
    }
  });
  const version = JSON.stringify(stored);
  useEffect(() => follow(), [version]);

  return form;
}
