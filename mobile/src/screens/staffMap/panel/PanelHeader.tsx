import { mdiAccessPoint, mdiCloudOffOutline, mdiSync } from '@mdi/js';
import { useNetInfo } from '@react-native-community/netinfo';
import { use, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Pill, Text } from '../../../components/common';
import { ScreenHeader, type ScreenHeaderProps } from '../../../components/common/ScreenHeader';
import { useDayAndTime } from '../../../components/jobs/useDayAndTime';
import { useLive } from '../../../hooks/live/liveStore';
import { spacing } from '../../../theme';
import { useStaffMap } from '../staffMapContext';
import { DragContext } from './DragSheet';

const LINK_LOOKS = {
  connecting: { accent: 'grey', icon: mdiSync },
  live: { accent: 'green', icon: mdiAccessPoint },
  polling: { accent: 'amber', icon: mdiSync },
  lost: { accent: 'red', icon: mdiCloudOffOutline },
} as const;

/** The top of the side panel, or of the sheet, which it drags. A selection's has a way back. */
export function PanelHeader({ actions, ...titles }: ScreenHeaderProps): ReactElement {
  const { t } = useTranslation('map');
  const { layout, selected } = useStaffMap();
  const link = useLive((state) => state.link);
  return (
    <View {...use(DragContext)} style={[styles.header, !layout.wide && styles.underHandle]}>
      <ScreenHeader
        {...titles}
        onBack={selected.selection ? selected.back : undefined}
        actions={
          <>
            <Pill label={t(`link.${link}`)} {...LINK_LOOKS[link]} />
            {actions}
          </>
        }
      />
      {link === 'lost' && <WhyNotUpdating />}
    </View>
  );
}

/** In the panel and not over the map, where it would hide the last known positions. */
function WhyNotUpdating(): ReactElement {
  const { t } = useTranslation('map');
  const dayAndTime = useDayAndTime();
  const cause = t(useNetInfo().isConnected === false ? 'link.noNetwork' : 'link.noServer');
  const heardAt = useLive(({ known }) => known?.heardAt);
  const asOf = heardAt ? t('link.asOf', { time: dayAndTime(heardAt) }) : '';
  return (
    <Text role="alert" variant="label" tone="red" style={styles.note}>
      {`${t('link.lostTitle')}. ${cause} ${asOf}`}
    </Text>
  );
}

const styles = StyleSheet.create({
  underHandle: { paddingTop: spacing.xs },
  header: { touchAction: 'none', userSelect: 'none' },
  note: { marginHorizontal: spacing.lg, marginBottom: spacing.sm },
});
