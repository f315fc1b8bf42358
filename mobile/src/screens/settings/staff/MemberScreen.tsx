import { mdiAccountOffOutline, mdiAccountRemoveOutline } from '@mdi/js';
import { isLastAdmin } from '@service-tracking/domain/accounts/lastAdmin';
import type { StaffListing } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Banner,
  Button,
  EmptyState,
  QueryView,
  Screen,
  Section,
  showToast,
  useQuestion,
} from '../../../components/common';
import { useIdentity } from '../../../hooks/useIdentity';
import { useRemoveStaff, useStaff } from '../../../hooks/useStaff';
import { spacing } from '../../../theme';
import type { ScreenProps } from '../../routes';
import { InFieldRow } from '../InFieldRow';
import { Profile } from '../Profile';
import { ProfileRow } from '../ProfileRow';
import { ResetCodeRow } from './ResetCodeRow';
import { RoleChooser } from './RoleChooser';

export function MemberScreen({ navigation, route }: ScreenProps<'Member'>): ReactElement {
  const { t } = useTranslation('staff');
  const me = useIdentity().staff;
  const staff = useStaff();
  const remove = useRemoveStaff(route.params.id);
  const { ask, dialog } = useQuestion();

  function askToRemove({ displayName: name, role, inField }: StaffListing): void {
    ask({
      icon: mdiAccountRemoveOutline,
      title: t('remove.ask', { name }),
      message: t(`remove.meaning.${role}`) + (inField ? ` ${t('inField.leave.meaning')}` : ''),
      confirmLabel: t('remove.confirm'),
      danger: true,
      async onConfirm() {
        await remove.mutateAsync();
        showToast(t('remove.done', { name }));
        if (navigation.isFocused()) navigation.popTo('Staff');
      },
    });
  }

  function draw(members: StaffListing[]): ReactElement {
    const member = members.find(({ id }) => id === route.params.id);
    if (!member) return <EmptyState icon={mdiAccountOffOutline} title={t('member.gone')} />;
    return (
      <>
        <Profile person={member} />
        <Section>
          <ProfileRow person={member} />
          {member.role === 'admin' && <InFieldRow admin={member} />}
        </Section>
        {isLastAdmin(members, member.id) ? (
          <Banner message={t('role.lastAdmin')} />
        ) : (
          <RoleChooser member={member} />
        )}
        {member.id !== me.id && (
          <>
            <Section title={t('reset.section')}>
              <ResetCodeRow member={member} />
            </Section>
            <Button
              variant="danger"
              icon={mdiAccountRemoveOutline}
              label={t('remove.open')}
              onPress={() => askToRemove(member)}
              style={{ marginTop: spacing.md }}
            />
          </>
        )}
      </>
    );
  }

  return (
    <Screen title={t('member.title')}>
      <QueryView query={staff}>{draw}</QueryView>
      {/* Out here it outlasts the member, whom the stream may take away before the reply comes. */}
      {dialog}
    </Screen>
  );
}
