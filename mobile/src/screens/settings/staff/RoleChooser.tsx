import {
  worksInField,
  type Role,
  type StaffListing,
} from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Dialog,
  ListRow,
  Pill,
  Section,
  showToast,
  useOverlayAbout,
} from '../../../components/common';
import { useChangeMember } from '../../../hooks/useStaff';
import { COMMONEST_ROLE_FIRST, ROLE_LOOKS } from '../roleLooks';

export function RoleChooser({ member }: { member: StaffListing }): ReactElement {
  const { t } = useTranslation(['staff', 'common']);
  const change = useChangeMember(member.id);
  const question = useOverlayAbout({ from: member.role, to: member.role, leavesField: false });
  const ask = question.subject;

  function choose(to: Role): void {
    change.reset();
    question.open({ from: member.role, to, leavesField: member.inField && !worksInField(to) });
  }

  function onSuccess(): void {
    question.onClose();
    showToast(t('role.changed'));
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
      <Dialog
        {...question}
        {...ROLE_LOOKS[ask.to]}
        title={t(`role.ask.${ask.to}`, { name: member.displayName })}
        message={
          t(`role.leaving.${ask.from}`) + (ask.leavesField ? ` ${t('inField.leave.meaning')}` : '')
        }
        confirm={{
          label: t('role.confirm'),
          busy: change.isPending,
          onPress: () => change.mutate({ role: ask.to }, { onSuccess }),
        }}
        error={change.error}
      />
    </>
  );
}
