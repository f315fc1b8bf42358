import { useState, type ReactNode } from 'react';
import { Dialog, type DialogProps } from './Dialog';
import { useOverlayAbout } from './useOverlay';

type Words = Pick<DialogProps, 'icon' | 'accent' | 'title' | 'message' | 'closeLabel'>;

interface Question extends Words {
  confirmLabel: string;
  danger?: boolean;
  /** The dialog stays until this is through, and says why if it fails. */
  onConfirm: () => unknown;
}

/** Asks before an action. The question keeps its words, whatever changes under it. */
export function useQuestion(): { ask: (question: Question) => void; dialog: ReactNode } {
  const { subject: question, open, ...overlay } = useOverlayAbout<Question | null>(null);
  const [{ busy, error }, setAction] = useState<{ busy?: boolean; error?: unknown }>({});

  function ask(next: Question): void {
    setAction({});
    open(next);
  }

  async function confirm(): Promise<void> {
    setAction({ busy: true });
    try {
      await question?.onConfirm();
      overlay.onClose();
    } catch (failure) {
      setAction({ error: failure });
    }
  }

  const dialog = question && (
    <Dialog
      {...overlay}
      {...question}
      confirm={{ label: question.confirmLabel, danger: question.danger, busy, onPress: confirm }}
      error={error}
    />
  );
  return { ask, dialog };
}
