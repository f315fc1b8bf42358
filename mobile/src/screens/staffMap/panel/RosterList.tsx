import { mdiAccountPlusOutline, mdiAccountSearchOutline, mdiCloudOffOutline } from '@mdi/js';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, SearchField, Spinner } from '../../../components/common';
import { useLive } from '../../../hooks/live/liveStore';
import { SMALL_TEAM } from '../markers/markerGroups';
import { useStaffMap } from '../staffMapContext';
import { PanelList } from './PanelList';
import { TechnicianRow } from './TechnicianRow';

export function RosterList(): ReactElement {
  const { t } = useTranslation('map');
  const { roster, jobs, selected, layout } = useStaffMap();
  const { navigate } = useNavigation();
  const loaded = useLive(({ known }) => known !== null);
  const lost = useLive(({ link }) => link === 'lost');

  if (!loaded && !lost) return <Spinner />;
  if (!loaded) {
    const [title, message] = [t('roster.unloaded'), t('roster.unloadedHint')];
    return <EmptyState icon={mdiCloudOffOutline} title={title} message={message} />;
  }

  return (
    <PanelList
      name="roster"
      data={roster.staffIds}
      keyExtractor={(staffId) => staffId}
      renderItem={({ item }) => (
        <TechnicianRow staffId={item} jobs={jobs.workloads[item]} onOpen={selected.open} />
      )}
      ListHeaderComponent={
        roster.counts.all > SMALL_TEAM || roster.search ? (
          <SearchField
            label={t('roster.search')}
            value={roster.search}
            onChangeText={roster.setSearch}
            onFocus={() => layout.setSnapPoint('full')}
          />
        ) : undefined
      }
      ListEmptyComponent={
        roster.counts.all > 0 ? (
          <EmptyState
            icon={mdiAccountSearchOutline}
            title={t('roster.noMatch')}
            action={{ label: t('roster.showEveryone'), onPress: () => roster.setFilter('all') }}
          />
        ) : (
          <EmptyState
            icon={mdiAccountPlusOutline}
            title={t('roster.empty')}
            message={t('roster.emptyHint')}
            action={{ label: t('roster.invite'), onPress: () => navigate('Staff') }}
          />
        )
      }
      automaticallyAdjustKeyboardInsets
      keyboardShouldPersistTaps="handled"
    />
  );
}
