import { mdiAccountPlusOutline, mdiTicketConfirmationOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { Invite, StaffListing } from '@service-tracking/domain/accounts/schemas';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Avatar,
  Banner,
  Button,
  ErrorBanner,
  ListRow,
  Pill,
  QueryView,
  Screen,
  Section,
  Sheet,
  Spinner,
  useOverlayAbout,
} from '../../../components/common';
import { useFormat } from '../../../hooks/useFormat';
import { useIdentity } from '../../../hooks/useIdentity';
import { useCreateInvite, useInvites, useStaff } from '../../../hooks/useStaff';
import { newId } from '../../../utils/newId';
import { COMMONEST_ROLE_FIRST, ROLE_LOOKS } from '../roleLooks';
import { InviteDetails } from './InviteDetails';

function Members({ members }: { members: StaffListing[] }): ReactElement {
  const { t } = useTranslation(['staff', 'common']);
  const { navigate } = useNavigation();
  const me = useIdentity().staff;
  return (
    <>
      <Section title={t('members', { count: members.length })}>
        {members.map(({ id, displayName, email, role }) => (
          <ListRow
            key={id}
            leading={<Avatar name={displayName} accent={ROLE_LOOKS[role].accent} />}
            title={id === me.id ? t('you', { name: displayName }) : displayName}
            subtitle={email}
            trailing={<Pill label={t(`common:roles.${role}`)} accent={ROLE_LOOKS[role].accent} />}
            onPress={() => navigate('Member', { id })}
          />
        ))}
      </Section>
      {members.length === 1 && <Banner message={t('alone')} />}
    </>
  );
}

/** Choosing a role makes the invite. */
function InviteRoles({ onCreated }: { onCreated: (invite: Invite) => void }): ReactElement {
  const { t } = useTranslation(['staff', 'common']);
  const create = useCreateInvite();
  // Choosing a role again after a lost reply then gives the invite that was made.
  const [requests] = useState(() => COMMONEST_ROLE_FIRST.map((role) => ({ id: newId(), role })));
  if (create.isPending) return <Spinner />;
  return (
    <>
      <ErrorBanner error={create.error} />
      {requests.map(({ id, role }) => (
        <ListRow
          key={role}
          {...ROLE_LOOKS[role]}
          title={t(`common:roles.${role}`)}
          subtitle={t(`role.does.${role}`)}
          onPress={() => create.mutate({ id, role }, { onSuccess: onCreated })}
        />
      ))}
    </>
  );
}

export function StaffScreen(): ReactElement {
  const { t } = useTranslation(['staff', 'common']);
  const format = useFormat();
  const staff = useStaff();
  const { data: invites = [], error: invitesError, refetch: refetchInvites } = useInvites();
  const sheet = useOverlayAbout<Invite | null>(null);
  const terms = ({ role, expiresAt }: Invite): string =>
    t('invite.row', { role: t(`common:roles.${role}`), date: format.date(expiresAt) });

  return (
    <Screen
      title={t('title')}
      actions={
        <Button
          compact
          icon={mdiAccountPlusOutline}
          label={t('invite.open')}
          onPress={() => sheet.open(null)}
        />
      }
    >
      <QueryView query={staff}>{(members) => <Members members={members} />}</QueryView>
      {staff.data && invitesError && (
        <Banner
          accent="amber"
          message={t('invite.loadFailed')}
          action={{ label: t('common:retry'), onPress: () => void refetchInvites() }}
        />
      )}
      {invites.length > 0 && (
        <Section title={t('invite.pending')}>
          {invites.map((invite) => (
            <ListRow
              key={invite.id}
              icon={mdiTicketConfirmationOutline}
              accent={ROLE_LOOKS[invite.role].accent}
              title={invite.code}
              subtitle={terms(invite)}
              onPress={() => sheet.open(invite)}
            />
          ))}
        </Section>
      )}
      <Sheet
        {...sheet}
        title={t(sheet.subject ? 'invite.codeTitle' : 'invite.title')}
        subtitle={sheet.subject ? terms(sheet.subject) : t('invite.chooseRole')}
      >
        {sheet.subject ? (
          <InviteDetails invite={sheet.subject} onRevoked={sheet.onClose} />
        ) : (
          <InviteRoles onCreated={sheet.open} />
        )}
      </Sheet>
    </Screen>
  );
}
