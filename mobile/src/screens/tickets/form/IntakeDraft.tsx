import { useNavigation } from '@react-navigation/native';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { useEffect, useState, type ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { getTicket } from '../../../api/tickets.api';
import { Banner, showFailure } from '../../../components/common';
import { useIdentity } from '../../../hooks/useIdentity';
import { useSessionStore } from '../../../store/sessionStore';
import { storedValue, type StoredValue } from '../../../store/storage';

const text = z.string();
/** Only what is named here reaches the disk, so the unlock code never does. */
const draftSchema = z.object({
  id: text,
  customer: z.object({ phone: text, name: text, email: text }),
  category: text,
  brand: text,
  model: text,
  fault: text,
  serial: text,
  accessories: z.array(text),
  condition: text,
  estimate: text,
});
type Draft = z.infer<typeof draftSchema>;

const draftOf = (staffId: string): StoredValue<Draft> =>
  storedValue(`intakeDraft.${staffId}`, draftSchema);

useSessionStore.subscribe(({ identity }, before) => {
  if (before.identity && !identity) draftOf(before.identity.staff.id).remove().catch(showFailure);
});

/** Brings back an intake that a reload or the app's end cut short. Leaving the form drops it. */
export function IntakeDraft(): ReactElement | null {
  const { t } = useTranslation('tickets');
  const { navigate } = useNavigation();
  const staffId = useIdentity().staff.id;
  const { getValues, reset, subscribe } = useFormContext<Draft>();
  const [isRestored, setRestored] = useState(false);
  const [saved, setSaved] = useState<Ticket | null>(null);

  useEffect(() => {
    const stored = draftOf(staffId);
    let hasTyped = false;
    const unsubscribe = subscribe({
      formState: { values: true, isDirty: true },
      callback({ values, isDirty }) {
        hasTyped ||= !!isDirty;
        if (hasTyped)
          (isDirty ? stored.write(draftSchema.parse(values)) : stored.remove()).catch(showFailure);
      },
    });

    async function restore(): Promise<void> {
      const draft = await stored.read();
      if (!draft || hasTyped) return;
      // Under a new id: the old one may have been saved, and the server would ignore any edit.
      const { id, ...typed } = draft;
      reset({ ...getValues(), ...typed }, { keepDefaultValues: true });
      setRestored(true);
      setSaved(await getTicket(id).catch(() => null));
    }
    restore().catch(showFailure);

    return () => {
      unsubscribe();
      if (hasTyped) stored.remove().catch(showFailure);
    };
  }, [staffId, getValues, reset, subscribe]);

  function startAfresh(): void {
    reset();
    setRestored(false);
  }

  function open({ id }: Ticket): void {
    startAfresh();
    navigate('Ticket', { id });
  }

  if (!isRestored) return null;
  return saved ? (
    <Banner
      accent="amber"
      message={t('register.savedAlready', { number: saved.trackingNo })}
      action={{ label: t('register.open'), onPress: () => open(saved) }}
    />
  ) : (
    <Banner
      message={t('register.restored')}
      action={{ label: t('register.afresh'), onPress: startAfresh }}
    />
  );
}
