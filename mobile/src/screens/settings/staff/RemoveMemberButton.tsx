import { mdiAccountRemoveOutline } from '@mdi/js';
import type { StaffListing } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Dialog, showToast, useOverlay } from '../../../components/common';
import { useRemoveStaff } from '../../../hooks/useStaff';
import { spacing } from '../../../theme';

export function RemoveMemberButton(props: {
  member: StaffListing;
  onRemoved: () => void;
}): ReactElement {
  const { member, onRemoved } = props;
  const { t } = useTranslation('staff');
  const remove = useRemoveStaff(member.id);
  const question = useOverlay();
  const name = member.displayName;

  function onSuccess(): void {
    question.onClose();
    showToast(t('remove.done', { name }));
    onRemoved();
  }

  return (
    <>
      <Button
        variant="danger"
        icon={mdiAccountRemoveOutline}
        label={t('remove.open')}
        onPress={question.open}
        style={{ marginTop: spacing.md }}
      />
      <Dialog
        {...question}
        icon={mdiAccountRemoveOutline}
        title={t('remove.ask', { name })}
        message={
          t(`remove.meaning.${member.role}`) +
          (member.inField ? ` ${t('inField.leave.meaning')}` : '')
        }
        confirm={{
          label: t('remove.confirm'),
          danger: true,
          busy: remove.isPending,
          onPress: () => remove.mutate(undefined, { onSuccess }),
        }}
        error={remove.error}
      />
    </>
  );
}
