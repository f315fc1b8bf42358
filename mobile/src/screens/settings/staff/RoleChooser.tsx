import {
  worksInField,
  type Role,
  type StaffListing,
} from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, Pill, Section, showToast, useQuestion } from '../../../components/common';
import { useChangeMember } from '../../../hooks/useStaff';
import { COMMONEST_ROLE_FIRST, ROLE_LOOKS } from '../roleLooks';

export function RoleChooser({ member }: { member: StaffListing }): ReactElement {
  const { t } = useTranslation(['staff', 'common']);
  const change = useChangeMember(member.id);
  const { ask, dialog } = useQuestion();

  function choose(role: Role): void {
    const ofField = member.inField && !worksInField(role) ? ` ${t('inField.leave.meaning')}` : '';
    ask({
      ...ROLE_LOOKS[role],
      title: t(`role.ask.${role}`, { name: member.displayName }),
      message: t(`role.leaving.${member.role}`) + ofField,
      confirmLabel: t('role.confirm'),
      onConfirm: () => change.mutateAsync({ role }).then(() => showToast(t('role.changed'))),
    });
  }

  return (
    <>
      <Section title={t('role.title')}>
        {COMMONEST_ROLE_FIRST.map((role) => (
          <ListRow
            key={role}
            {...ROLE_LOOKS[role]}
            title={t(`common:roles.${role}`)}
            subtitle={t(`role.does.${role}`)}
            {...(role === member.role
              ? { trailing: <Pill label={t('role.current')} accent={ROLE_LOOKS[role].accent} /> }
              : { onPress: () => choose(role) })}
          />
        ))}
      </Section>
      {dialog}
    </>
  );
}
