import { mdiKeyOutline } from '@mdi/js';
import type { StaffListing } from '@service-tracking/domain/accounts/schemas';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Banner,
  Button,
  ErrorBanner,
  ListRow,
  Sheet,
  Spinner,
  useOverlay,
} from '../../../components/common';
import { useFormat } from '../../../hooks/useFormat';
import { useCreateResetCode } from '../../../hooks/useStaff';
import { CodePanel } from './CodePanel';

export function ResetCodeRow({ member }: { member: StaffListing }): ReactElement {
  const { t } = useTranslation('staff');
  const format = useFormat();
  const { mutate, reset, data, error, isIdle, isPending } = useCreateResetCode(member.id);
  const sheet = useOverlay();
  const endOfUnused = member.resetCodeExpiresAt;

  function start(): void {
    sheet.open();
    if (isPending) return;
    if (endOfUnused) reset();
    else mutate();
  }

  return (
    <>
      <ListRow
        icon={mdiKeyOutline}
        accent="amber"
        title={t('reset.make')}
        subtitle={
          endOfUnused ? t('reset.waiting', { time: format.time(endOfUnused) }) : t('reset.summary')
        }
        onPress={start}
      />
      <Sheet {...sheet} title={t('reset.title')} subtitle={member.displayName}>
        {isIdle && endOfUnused && (
          <>
            <Banner
              accent="amber"
              message={t('reset.unused', { time: format.time(endOfUnused) })}
            />
            <Button label={t('reset.replace')} onPress={() => mutate()} />
            <Button variant="secondary" label={t('reset.keep')} onPress={sheet.onClose} />
          </>
        )}
        {isPending && <Spinner />}
        <ErrorBanner error={error} />
        {data && (
          <CodePanel
            code={data.code}
            testID="reset-code"
            howTo={t('reset.howTo', { email: member.email, time: format.time(data.expiresAt) })}
          />
        )}
      </Sheet>
    </>
  );
}
