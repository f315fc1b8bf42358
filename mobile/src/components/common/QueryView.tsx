import { mdiAlertCircleOutline, mdiCloudOffOutline, mdiRefresh } from '@mdi/js';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from './EmptyState';
import { errorText } from './errorText';
import { Screen } from './Screen';
import { Spinner } from './Spinner';

type ShownQuery<Data> = Pick<UseQueryResult<Data>, 'data' | 'error' | 'fetchStatus'> & {
  refetch: () => unknown;
};

interface Props<Data> {
  query: ShownQuery<Data>;
  /** Left out where the caller draws the data by itself. */
  children?: (data: Data) => ReactNode;
}

/** Draws a query's data, or why there is none. Data that is at hand outlasts a failed refresh. */
export function QueryView<Data>({ query, children }: Props<Data>): ReactNode {
  const { t } = useTranslation();
  if (query.data !== undefined) return children?.(query.data);
  if (query.fetchStatus === 'paused') {
    return (
      <EmptyState
        icon={mdiCloudOffOutline}
        title={t('errors.notSaved')}
        message={t('errors.notSavedHint')}
      />
    );
  }
  if (!query.error || query.fetchStatus === 'fetching') return <Spinner />;
  return (
    <EmptyState
      icon={mdiAlertCircleOutline}
      title={t('errors.loadFailed')}
      message={errorText(query.error)}
      action={{ label: t('retry'), icon: mdiRefresh, onPress: () => query.refetch() }}
    />
  );
}

/** Stands in for a screen that draws its own header once it has its record. */
export function WaitingScreen(props: { title: string; query: ShownQuery<unknown> }): ReactElement {
  return (
    <Screen title={props.title}>
      <QueryView query={{ ...props.query, data: undefined }} />
    </Screen>
  );
}
