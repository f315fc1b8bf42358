import {
  mdiAccountRemoveOutline,
  mdiEmailEditOutline,
  mdiLockReset,
  mdiMapMarkerPath,
  mdiTextBoxOutline,
} from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import Constants from 'expo-constants';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import {
  Caption,
  ListRow,
  Screen,
  Section,
  showToast,
  useOverlay,
} from '../../../components/common';
import { useIdentity } from '../../../hooks/useIdentity';
import { readLog } from '../../../store/log';
import { spacing } from '../../../theme';
import { InFieldRow } from '../InFieldRow';
import { Profile } from '../Profile';
import { ProfileRow } from '../ProfileRow';
import { SetupChecklist } from '../SetupChecklist';
import { SHARES_BY_COPYING, shareText } from '../shareText';
import { EmailSheet } from './EmailSheet';
import { ShopSection } from './ShopSection';
import { SignOutButton } from './SignOutButton';

function ShareLogRow(): ReactElement {
  const { t } = useTranslation(['shift', 'common']);

  async function send(): Promise<void> {
    const app = `${t('common:appName')} ${Constants.expoConfig?.version}`;
    const message = `${app}, ${Platform.OS} ${Platform.Version}\n${(await readLog()) || t('log.empty')}`;
    await shareText(message, t('log.copied'));
  }

  return (
    <ListRow
      icon={mdiTextBoxOutline}
      title={t(SHARES_BY_COPYING ? 'log.copy' : 'log.share')}
      subtitle={t('log.hint')}
      onPress={() => send().catch(() => showToast(t('common:errors.unexpected'), 'error'))}
    />
  );
}

export function AccountScreen(): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const { navigate } = useNavigation();
  const { staff, email } = useIdentity();
  const emailSheet = useOverlay();
  return (
    <Screen contentStyle={{ paddingTop: spacing.xxl }}>
      <Profile person={{ ...staff, email }} />
      <ShopSection />
      {staff.role === 'admin' && <SetupChecklist />}
      <Section title={t('title')}>
        <ProfileRow person={staff} />
        <ListRow
          icon={mdiEmailEditOutline}
          accent="indigo"
          title={t('email.title')}
          onPress={emailSheet.open}
        />
        {staff.role === 'admin' && <InFieldRow admin={staff} />}
        {staff.role === 'admin' && staff.inField && (
          <ListRow
            icon={mdiMapMarkerPath}
            accent="green"
            title={t('common:tabs.myDay')}
            onPress={() => navigate('Trail', { staffId: staff.id })}
          />
        )}
        <ListRow
          icon={mdiLockReset}
          title={t('password.title')}
          onPress={() => navigate('ChangePassword')}
        />
        <ShareLogRow />
        <ListRow
          icon={mdiAccountRemoveOutline}
          accent="red"
          title={t('delete.title')}
          onPress={() => navigate('DeleteAccount')}
        />
      </Section>
      {emailSheet.visible && <EmailSheet {...emailSheet} />}
      <SignOutButton />
      <Caption centered>{t('version', { version: Constants.expoConfig?.version })}</Caption>
    </Screen>
  );
}
