import { mdiAccountOffOutline } from '@mdi/js';
import { isLastAdmin } from '@service-tracking/domain/accounts/lastAdmin';
import type { StaffListing } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, EmptyState, QueryView, Screen, Section } from '../../../components/common';
import { useIdentity } from '../../../hooks/useIdentity';
import { useStaff } from '../../../hooks/useStaff';
import type { ScreenProps } from '../../routes';
import { InFieldRow } from '../InFieldRow';
import { Profile } from '../Profile';
import { ProfileRow } from '../ProfileRow';
import { RemoveMemberButton } from './RemoveMemberButton';
import { ResetCodeRow } from './ResetCodeRow';
import { RoleChooser } from './RoleChooser';

export function MemberScreen({ navigation, route }: ScreenProps<'Member'>): ReactElement {
  const { t } = useTranslation('staff');
  const me = useIdentity().staff;
  const staff = useStaff();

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
            <RemoveMemberButton member={member} onRemoved={() => navigation.popTo('Staff')} />
          </>
        )}
      </>
    );
  }

  return (
    <Screen title={t('member.title')}>
      <QueryView query={staff}>{draw}</QueryView>
    </Screen>
  );
}
