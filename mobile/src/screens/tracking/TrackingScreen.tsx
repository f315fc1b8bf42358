import { mdiMagnify, mdiPound } from '@mdi/js';
import { MINUTE } from '@service-tracking/domain/common/time';
import type { TrackedTicket } from '@service-tracking/domain/tickets/schemas';
import { trackingFormSchema, typedTrackingNo } from '@service-tracking/domain/tickets/trackingNo';
import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { ApiError } from '../../api/apiError';
import { trackTicket } from '../../api/tracking.api';
import { Banner, ErrorBanner, Panel, Screen } from '../../components/common';
import { Form, FormField, useSchemaForm } from '../../components/form';
import type { ScreenProps } from '../routes';
import { TrackedRepair } from './TrackedRepair';

/** A device has ten look-ups a minute, so none is spent on a retry. */
function useTracking(trackingNo: string | undefined): UseQueryResult<TrackedTicket> {
  return useQuery({
    queryKey: ['tracking', trackingNo],
    queryFn: trackingNo ? () => trackTicket(trackingNo) : skipToken,
    retry: false,
    staleTime: MINUTE,
    gcTime: 0,
    networkMode: 'always',
    refetchOnReconnect: true,
  });
}

function Problem({ error }: { error: Error | 'malformed' }): ReactElement {
  const { t } = useTranslation('tracking');
  const is404 = error instanceof ApiError && error.status === 404;
  // Too many look-ups get the same 404 as an unknown number, but with a time to wait.
  if (is404 && error.retryAfterMs !== null) return <Banner accent="amber" message={t('wait')} />;
  const isUnknown = is404 || error === 'malformed';
  return <ErrorBanner error={isUnknown ? t('notFound') : error} />;
}

export function TrackingScreen({ route, navigation }: ScreenProps<'Track'>): ReactElement {
  const { t } = useTranslation('tracking');
  // The number lives in the address, so that the page can be reloaded, kept and passed on.
  const linked = route.params?.trackingNo;
  const shown = typedTrackingNo.safeParse(linked).data;
  const { data, error, isFetching, refetch } = useTracking(shown);
  const problem = linked && !shown ? 'malformed' : error;

  const form = useSchemaForm(
    trackingFormSchema,
    { trackingNo: linked ?? '' },
    async ({ trackingNo }) => {
      Keyboard.dismiss();
      if (trackingNo === shown) await refetch();
      else navigation.setParams({ trackingNo });
    },
  );

  // The repair on screen would pass for the answer to a number that was refused.
  const isRefused = !!form.formState.errors.trackingNo;
  useEffect(() => {
    if (isRefused) navigation.setParams({ trackingNo: undefined });
  }, [isRefused, navigation]);

  return (
    <Screen title={t('title')} narrow>
      <Panel>
        <Form
          form={form}
          button={{
            label: t('submit'),
            icon: mdiMagnify,
            variant: data ? 'secondary' : 'main',
            compact: !!data,
            busy: isFetching,
          }}
          unguarded
        >
          <FormField
            {...form.lastField('trackingNo')}
            label={t('number')}
            hint={data ? undefined : t('numberHint')}
            icon={mdiPound}
            autoFocus={!linked}
            kind="code"
            enterKeyHint="search"
          />
          {problem && !isFetching && <Problem error={problem} />}
        </Form>
      </Panel>
      {data && <TrackedRepair ticket={data} />}
    </Screen>
  );
}
