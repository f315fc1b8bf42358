import { mdiAlertOutline, mdiDeleteOutline } from '@mdi/js';
import { isLastAdmin } from '@service-tracking/domain/accounts/lastAdmin';
import {
  deleteAccountSchema,
  type DeleteAccountRequest,
} from '@service-tracking/domain/accounts/schemas';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { deleteAccount } from '../../../api/auth.api';
import { Banner, Panel, QueryView, Screen, Text } from '../../../components/common';
import { Form, FormField, useSchemaForm } from '../../../components/form';
import { useIdentity } from '../../../hooks/useIdentity';
import { staffQuery, useStaff } from '../../../hooks/useStaff';
import { endSession } from '../../../store/sessionStore';

/** `withShop` is whether the user is told that the shop goes too. */
function DeleteForm({ withShop }: { withShop: boolean }): ReactElement {
  const { t } = useTranslation(['account', 'auth']);
  const { shop, staff } = useIdentity();
  const queryClient = useQueryClient();
  const scope = withShop ? 'shop' : 'account';

  async function remove({ password }: DeleteAccountRequest): Promise<void> {
    const { shopDeleted } = await deleteAccount({ password, deleteShop: withShop }).catch(
      (error: unknown) => {
        // They may have become the last admin since the screen was drawn.
        void queryClient.invalidateQueries(staffQuery);
        throw error;
      },
    );
    await endSession(staff.id, shopDeleted ? 'shop_deleted' : 'account_deleted');
  }

  const form = useSchemaForm(deleteAccountSchema, { password: '' }, remove);
  return (
    <Form
      form={form}
      button={{ label: t(`delete.${scope}.submit`), variant: 'danger', icon: mdiDeleteOutline }}
      unguarded
    >
      <Banner
        accent="amber"
        icon={mdiAlertOutline}
        title={t(`delete.${scope}.warning`)}
        message={t('delete.final')}
      />
      <Panel>
        <Text>{t(`delete.${scope}.meaning`, { shop: shop.name })}</Text>
        <FormField
          {...form.lastField('password')}
          kind="password"
          label={t('auth:fields.password')}
        />
      </Panel>
    </Form>
  );
}

function AdminDeleteForm(): ReactElement {
  const { id } = useIdentity().staff;
  return (
    <QueryView query={useStaff()}>
      {(members) => {
        const withShop = isLastAdmin(members, id);
        // A password that was typed to delete the account must not delete the shop.
        return <DeleteForm key={String(withShop)} withShop={withShop} />;
      }}
    </QueryView>
  );
}

export function DeleteAccountScreen(): ReactElement {
  const { t } = useTranslation('account');
  const { role } = useIdentity().staff;
  return (
    <Screen title={t('delete.title')} narrow>
      {role === 'admin' ? <AdminDeleteForm /> : <DeleteForm withShop={false} />}
    </Screen>
  );
}
