import type { Place } from '@service-tracking/domain/geo/place';
import { useState } from 'react';
import type { Path, PathValue } from 'react-hook-form';
import { useOverlayAbout } from '../common';
import type { SchemaForm } from '../form/useSchemaForm';
import type { Question } from './SaveQuestion';
import type { Doubts } from './usePinCheck';

/** A form with a place, whose Save first asks about any doubts. A place that was the answer is settled. */
export function useCheckedSave<Input extends { place: Place }, Output>(
  form: SchemaForm<Input, Output>,
  findDoubts: (isPlaceSettled: boolean) => Promise<Doubts>,
): { checkedForm: SchemaForm<Input, Output>; question: Question } {
  const [isChecking, setIsChecking] = useState(false);
  const question = useOverlayAbout<Doubts>({ texts: [] });

  async function submit(isPlaceSettled = false): Promise<void> {
    if (isChecking || form.stage() !== 'editing') return;
    const checked = JSON.stringify(form.getValues().place);
    setIsChecking(true);
    const doubts = await findDoubts(isPlaceSettled);
    setIsChecking(false);
    if (JSON.stringify(form.getValues().place) !== checked) return submit();
    if (doubts.texts.length > 0) question.open(doubts);
    else form.submit();
  }

  function onChoose(place: Place): void {
    question.onClose();
    form.setValue('place' as Path<Input>, place as PathValue<Input, Path<Input>>, {
      shouldDirty: true,
    });
    void submit(true);
  }

  function onSaveAnyway(): void {
    question.onClose();
    form.submit();
  }

  return {
    checkedForm: { ...form, busy: form.busy || isChecking, submit: () => void submit() },
    question: { ...question, onChoose, onSaveAnyway },
  };
}
