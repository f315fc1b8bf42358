import type { Staff } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Avatar, Column, Pill, Text } from '../../components/common';
import { ROLE_LOOKS } from './roleLooks';

export function Profile({ person }: { person: Staff & { email: string } }): ReactElement {
  const { displayName, email, role } = person;
  const { t } = useTranslation();
  return (
    <Column gap="md" align="center">
      <Avatar name={displayName} size={80} />
      <View style={{ alignSelf: 'stretch' }}>
        <Text role="heading" variant="title" centered>
          {displayName}
        </Text>
        <Text tone="muted" centered>
          {email}
        </Text>
      </View>
      <Pill label={t(`roles.${role}`)} {...ROLE_LOOKS[role]} />
    </Column>
  );
}
