import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, useRef } from 'react';
import {
  get,
  useForm,
  type DefaultValues,
  type FieldValues,
  type Path,
  type UseFormReturn,
} from 'react-hook-form';
import type { TextInputProps } from 'react-native';
import type { z } from 'zod';
import { toApiError } from '../../api/apiError';
import { errorText, showFailure } from '../common';

/** `saving` lasts from the press to the reply, and `saved` while the form's `onSaved` runs. */
type FormStage = 'editing' | 'saving' | 'saved';

export interface FormProgress {
  /** Whether anything has been typed. */
  dirty: boolean;
  busy: boolean;
  /** The stage at this instant. `busy` is only as new as the last render, which a reply can beat. */
  stage: () => FormStage;
}

/** What ties a field to one value of its form. */
export type Binding = TextInputProps & { name: string };

export interface Fields<Input> {
  /** The props of a field. With `next`, its Enter key moves on to that one. */
  field: (name: Path<Input>, next?: Path<Input>) => Binding;
  /** The props of a field whose Enter key sends the form. */
  lastField: (name: Path<Input>) => Binding;
}

export interface SchemaForm<Input extends FieldValues, Output = Input>
  extends UseFormReturn<Input, unknown, Output>, FormProgress, Fields<Input> {
  submit: () => void;
  /** Why the last save failed, where no field is to blame. */
  failure: string | undefined;
}

/** `unanswered` are the form's earlier attempts that got no reply. Any of them may be stored. */
export type Save<Values, Saved = void> = (values: Values, unanswered: Values[]) => Promise<Saved>;

/**
 * The state of a `Form`, checked by one of the domain's schemas. If `save` is refused, the server's
 * messages stand beside their fields, and what was typed stays. Leaving or closing the form belongs
 * in `onSaved`.
 */
export function useSchemaForm<Input extends FieldValues, Output extends FieldValues, Saved>(
  schema: z.ZodType<Output, Input>,
  defaultValues: DefaultValues<Input>,
  save: Save<Output, Saved>,
  onSaved?: (saved: Saved) => void,
): SchemaForm<Input, Output> {
  const form = useForm<Input, unknown, Output>({ resolver: zodResolver(schema), defaultValues });
  const { isSubmitting, isDirty, errors } = form.formState;
  const stage = useRef<FormStage>('editing');
  const unanswered = useRef<Output[]>([]);
  const isGone = useRef(false);
  useEffect(() => {
    isGone.current = false;
    return () => void (isGone.current = true);
  }, []);

  function showRefusal(error: unknown): void {
    if (isGone.current) return showFailure(error);
    const { fields = {} } = toApiError(error);
    const blamed = Object.entries(fields).filter(
      ([path]) => get(form.getValues(), path) !== undefined,
    );
    blamed.forEach(([path, message], index) =>
      form.setError(path as Path<Input>, { message }, { shouldFocus: index === 0 }),
    );
    if (blamed.length === 0) form.setError('root.save', { message: errorText(error) });
  }

  async function send(values: Output): Promise<void> {
    try {
      const saved = await save(values, unanswered.current);
      stage.current = 'saved';
      onSaved?.(saved);
    } catch (error) {
      if (toApiError(error).temporary) unanswered.current.push(values);
      showRefusal(error);
    }
  }

  function submit(): void {
    if (stage.current !== 'editing') return;
    stage.current = 'saving';
    const checkAndSend = form.handleSubmit(send);
    void checkAndSend().finally(() => (stage.current = 'editing'));
  }

  function field(name: Path<Input>, next?: Path<Input>): Binding {
    if (!next) return { name };
    const onSubmitEditing = (): void => form.setFocus(next);
    return { name, enterKeyHint: 'next', submitBehavior: 'submit', onSubmitEditing };
  }

  return {
    ...form,
    submit,
    field,
    lastField: (name) => ({ name, enterKeyHint: 'go', onSubmitEditing: submit }),
    busy: isSubmitting,
    dirty: isDirty,
    stage: () => stage.current,
    failure: errors.root?.save?.message,
  };
}
