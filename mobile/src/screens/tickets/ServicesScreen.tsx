import { mdiDevices, mdiMagnify, mdiPlus } from '@mdi/js';
import { TICKET_STATUSES, type TicketStatus } from '@service-tracking/domain/tickets/status';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Chip, ChipRow, EmptyState, Screen, SearchField } from '../../components/common';
import { QueryList } from '../../components/common/QueryList';
import { TICKET_STATUS_LOOKS } from '../../components/tickets/TicketStatusPill';
import { useIdentity } from '../../hooks/useIdentity';
import { useIsOnline } from '../../hooks/useIsOnline';
import { spacing, useIsWide } from '../../theme';
import { TicketRow } from './TicketRow';
import { useRegisterAction } from './useRegisterAction';
import { useServiceList } from './useServiceList';

/** `firstSteps` shows while the shop has no tickets. */
export function ServicesScreen({ firstSteps }: { firstSteps?: ReactNode }): ReactElement {
  const { t } = useTranslation('tickets');
  const { shop } = useIdentity();
  const online = useIsOnline();
  const wide = useIsWide();
  const register = useRegisterAction();
  const [search, setSearch] = useState('');
  const [status, setStatus] = useState<TicketStatus>();
  const { filtered, filterKey, ...listing } = useServiceList(search, status);

  function showAll(): void {
    setSearch('');
    setStatus(undefined);
  }

  const empty = filtered ? (
    <EmptyState
      icon={mdiMagnify}
      title={t('list.noMatch')}
      message={t(online ? 'list.noMatchHint' : 'list.noMatchOffline')}
      action={{ label: t('list.showAll'), onPress: showAll }}
    />
  ) : (
    <>
      <EmptyState
        icon={mdiDevices}
        title={t('list.empty')}
        message={t(online ? 'list.emptyHint' : 'register.offline')}
        action={{ ...register, icon: mdiPlus }}
      />
      {firstSteps}
    </>
  );

  return (
    <Screen title={t('list.title')} subtitle={shop.name} scroll={false}>
      <View style={{ paddingHorizontal: spacing.lg, paddingBottom: spacing.sm }}>
        <SearchField label={t('list.search')} value={search} onChangeText={setSearch} />
      </View>
      <ChipRow label={t('list.filter')} inset={spacing.lg} wrap={wide}>
        {/* Shows that a filter is on, when its chip has scrolled out of sight. */}
        {!wide && (
          <Chip label={t('list.all')} selected={!status} onPress={() => setStatus(undefined)} />
        )}
        {TICKET_STATUSES.map((each) => (
          <Chip
            key={each}
            label={t(`status.${each}`)}
            accent={TICKET_STATUS_LOOKS[each].accent}
            selected={each === status}
            onPress={() => setStatus(each === status ? undefined : each)}
          />
        ))}
      </ChipRow>
      <QueryList
        key={filterKey}
        {...listing}
        renderItem={({ item }) => <TicketRow ticket={item} />}
        empty={empty}
      />
    </Screen>
  );
}
