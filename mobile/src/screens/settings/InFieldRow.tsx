import { mdiVanUtility } from '@mdi/js';
import type { Staff } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, Pill, useQuestion } from '../../components/common';
import { useChangeMember } from '../../hooks/useStaff';

/** An admin's choice to work as a technician does too. */
export function InFieldRow({ admin }: { admin: Staff }): ReactElement {
  const { id, inField, displayName } = admin;
  const { t } = useTranslation('staff');
  const change = useChangeMember(id);
  const { ask, dialog } = useQuestion();
  const answer = t(inField ? 'inField.yes' : 'inField.no');

  function askToChange(): void {
    const step = inField ? 'leave' : 'join';
    ask({
      icon: mdiVanUtility,
      title: t(`inField.${step}.ask`, { name: displayName }),
      message: t(`inField.${step}.meaning`),
      confirmLabel: t(`inField.${step}.confirm`),
      onConfirm: () => change.mutateAsync({ inField: !inField }),
    });
  }

  return (
    <>
      <ListRow
        icon={mdiVanUtility}
        accent="green"
        title={t('inField.title')}
        subtitle={t('inField.summary')}
        trailing={<Pill label={answer} accent={inField ? 'green' : 'grey'} />}
        onPress={askToChange}
      />
      {dialog}
    </>
  );
}
