import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { ViewStyle } from 'react-native';
import { Row, Text, Touchable } from '../../../components/common';
import { layout, radius, themedStyles } from '../../../theme';
import { useAttentionCount } from '../attention/useAttention';
import { useStaffMap, type OverviewList } from '../staffMapContext';

export function ListTabs({ style }: { style: ViewStyle }): ReactElement {
  const { t } = useTranslation('map');
  const styles = useStyles();
  const { roster, jobs, list, setList } = useStaffMap();
  const needAttention = useAttentionCount();

  function tab(name: OverviewList, count: number | undefined): ReactElement {
    const isOn = name === list;
    return (
      <Touchable role="tab" aria-selected={isOn} onPress={() => setList(name)} style={styles.tab}>
        <Row gap={6} justify="center" style={[styles.face, isOn && styles.on]}>
          <Text variant={isOn ? 'strong' : 'body'} tone={isOn ? undefined : 'muted'}>
            {t(`roster.${name}`)}
          </Text>
          {count !== undefined && (
            <Text variant="label" tone={name === 'attention' ? 'red' : 'muted'}>
              {count}
            </Text>
          )}
        </Row>
      </Touchable>
    );
  }

  return (
    <Row role="tablist" align="stretch" style={[styles.track, style]}>
      {tab('attention', needAttention || undefined)}
      {tab('technicians', roster.counts.all)}
      {tab('jobs', jobs.query.data?.length)}
    </Row>
  );
}

const useStyles = themedStyles(({ colors, accents, dark }) => ({
  track: { borderRadius: radius.field, backgroundColor: colors.divider },
  tab: { flexGrow: 1, minHeight: layout.touchTarget, padding: 3, borderRadius: radius.field },
  face: { flexGrow: 1, borderRadius: radius.field - 3 },
  on: {
    backgroundColor: dark ? accents.blue.tint : colors.raised,
    boxShadow: `0 0 0 1px ${colors.panelBorder}, 0 1px 3px ${colors.shadow}`,
  },
}));
