import { mdiVanUtility } from '@mdi/js';
import type { Staff } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog, ListRow, Pill, useOverlayAbout } from '../../components/common';
import { useChangeMember } from '../../hooks/useStaff';

/** An admin's choice to work as a technician does too. */
export function InFieldRow({
  admin: { id, inField, displayName },
}: {
  admin: Staff;
}): ReactElement {
  const { t } = useTranslation('staff');
  const change = useChangeMember(id);
  const question = useOverlayAbout<'join' | 'leave'>('join');
  const step = question.subject;

  function ask(): void {
    change.reset();
    question.open(inField ? 'leave' : 'join');
  }

  return (
    <>
      <ListRow
        icon={mdiVanUtility}
        accent="green"
        title={t('inField.title')}
        subtitle={t('inField.summary')}
        trailing={
          <Pill
            label={t(inField ? 'inField.yes' : 'inField.no')}
            accent={inField ? 'green' : 'grey'}
          />
        }
        onPress={ask}
      />
      <Dialog
        {...question}
        icon={mdiVanUtility}
        title={t(`inField.${step}.ask`, { name: displayName })}
        message={t(`inField.${step}.meaning`)}
        confirm={{
          label: t(`inField.${step}.confirm`),
          busy: change.isPending,
          onPress: () =>
            change.mutate({ inField: step === 'join' }, { onSuccess: question.onClose }),
        }}
        error={change.error}
      />
    </>
  );
}
