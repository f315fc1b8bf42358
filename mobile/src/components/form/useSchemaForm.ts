import { zodResolver } from '@hookform/resolvers/zod';
import { useEffect, useRef } from 'react';
import {
  get,
  useForm,
  type Control,
  type DefaultValues,
  type FieldValues,
  type Path,
  type UseFormReturn,
} from 'react-hook-form';
import type { TextInputProps } from 'react-native';
import type { z } from 'zod';
import { ApiError } from '../../api/apiError';
import { errorText } from '../common/errorText';
import { showFailure } from '../common/Toast';

/** `saving` lasts from the press to the reply, and `saved` while the form's `onSaved` runs. */
export type FormStage = 'editing' | 'saving' | 'saved';

/** What ties a field to one value of its form. */
export interface Binding<Input extends FieldValues> extends TextInputProps {
  control: Control<Input, unknown, unknown>;
  name: Path<Input>;
}

export interface SchemaForm<Input extends FieldValues, Output = Input> extends UseFormReturn<
  Input,
  unknown,
  Output
> {
  submit: () => void;
  /** Drops whatever was typed. */
  discard: () => void;
  busy: boolean;
  /** Whether anything has been typed. */
  dirty: boolean;
  /** The stage at this instant. `busy` is only as new as the last render, which a reply can beat. */
  stage: () => FormStage;
  /** Why the last save failed, where no field is to blame. */
  failure: string | undefined;
  /** The props of a field. With `next`, its Enter key moves on to that one. */
  field: (name: Path<Input>, next?: Path<Input>) => Binding<Input>;
  /** The props of a field whose Enter key sends the form. */
  lastField: (name: Path<Input>) => Binding<Input>;
}

/**
 * The state of a `Form`, checked by one of the domain's schemas. If `save` is refused, the server's
 * messages stand beside their fields, and what was typed stays. Leaving or closing the form belongs
 * in `onSaved`.
 */
export function useSchemaForm<Input extends FieldValues, Output extends FieldValues, Saved>(
  schema: z.ZodType<Output, Input>,
  defaultValues: DefaultValues<Input>,
  save: (values: Output) => Promise<Saved>,
  onSaved?: (saved: Saved) => void,
): SchemaForm<Input, Output> {
  const form = useForm<Input, unknown, Output>({ resolver: zodResolver(schema), defaultValues });
  const { isSubmitting, isDirty, errors } = form.formState;
  const stage = useRef<FormStage>('editing');
  const isGone = useRef(false);
  useEffect(() => {
    isGone.current = false;
    return () => void (isGone.current = true);
  }, []);

  function showRefusal(error: unknown): void {
    if (isGone.current) return showFailure(error);
    const fields = error instanceof ApiError ? error.fields : undefined;
    const blamed = Object.entries(fields ?? {}).filter(
      ([path]) => get(form.getValues(), path) !== undefined,
    );
    blamed.forEach(([path, message], index) =>
      form.setError(path as Path<Input>, { message }, { shouldFocus: index === 0 }),
    );
    if (blamed.length === 0) form.setError('root.save', { message: errorText(error) });
  }

  async function send(values: Output): Promise<void> {
    const saved = await save(values);
    stage.current = 'saved';
    onSaved?.(saved);
  }

  function submit(): void {
    if (stage.current !== 'editing') return;
    stage.current = 'saving';
    const checkAndSend = form.handleSubmit((values) => send(values).catch(showRefusal));
    void checkAndSend().finally(() => (stage.current = 'editing'));
  }

  function field(name: Path<Input>, next?: Path<Input>): Binding<Input> {
    const binding = { control: form.control, name };
    if (!next) return binding;
    const onSubmitEditing = (): void => form.setFocus(next);
    return { ...binding, enterKeyHint: 'next', submitBehavior: 'submit', onSubmitEditing };
  }

  return {
    ...form,
    submit,
    discard: () => form.reset(defaultValues),
    field,
    lastField: (name) => ({ ...field(name), enterKeyHint: 'go', onSubmitEditing: submit }),
    busy: isSubmitting,
    dirty: isDirty,
    stage: () => stage.current,
    failure: errors.root?.save?.message,
  };
}
