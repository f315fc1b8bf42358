import { mdiCellphoneLink, mdiCloudUploadOutline, mdiLogout } from '@mdi/js';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Button, Dialog, useOverlay } from '../../../components/common';
import { useIdentity } from '../../../hooks/useIdentity';
import { useUnsyncedCount } from '../../../hooks/useOutbox';
import { useEndShiftElsewhere, useShiftElsewhere } from '../../../hooks/useShiftElsewhere';
import { useShiftStatus } from '../../../location/shiftStatus';
import { signOut } from '../../../location/signOut';
import { spacing } from '../../../theme';

export function SignOutButton(): ReactElement {
  const { t } = useTranslation(['account', 'shift']);
  const { inField } = useIdentity().staff;
  const question = useOverlay();
  const { mutate, isPending, error } = useMutation({ mutationFn: () => signOut() });
  const elsewhere = useShiftElsewhere();
  const ending = useEndShiftElsewhere();
  const changes = useUnsyncedCount();
  const positions = useShiftStatus((status) => status.waitingPings);
  const unsynced = [
    changes > 0 && t('signOut.changes', { count: changes }),
    positions > 0 && t('signOut.positions', { count: positions }),
  ]
    .filter(Boolean)
    .join(', ');
  return (
    <>
      <Button
        variant="danger"
        icon={mdiLogout}
        label={t('signOut.label')}
        onPress={question.open}
        style={{ marginTop: spacing.md }}
      />
      <Dialog
        {...question}
        icon={mdiLogout}
        title={t('signOut.title')}
        message={t(inField && !elsewhere ? 'signOut.technician' : 'signOut.message')}
        confirm={{
          label: t(changes > 0 ? 'signOut.anyway' : 'signOut.label'),
          danger: true,
          busy: isPending || ending.isPending,
          onPress: () => mutate(),
        }}
        error={error ?? (elsewhere && ending.error)}
      >
        {elsewhere && (
          <Banner
            accent="amber"
            icon={mdiCellphoneLink}
            title={t('shift:state.elsewhere')}
            message={t('shift:elsewhere.goesOn')}
            action={{ label: t('shift:elsewhere.end'), onPress: () => ending.mutate(elsewhere) }}
          />
        )}
        {!!unsynced && (
          <Banner
            accent="amber"
            icon={mdiCloudUploadOutline}
            title={t('signOut.unsynced', { what: unsynced })}
            message={t(changes > 0 ? 'signOut.changesMeaning' : 'signOut.positionsMeaning')}
          />
        )}
      </Dialog>
    </>
  );
}
