import {
  mdiBattery,
  mdiBattery20,
  mdiBattery40,
  mdiBattery60,
  mdiBattery80,
  mdiBatteryAlertVariantOutline,
  mdiBatteryCharging,
} from '@mdi/js';
import { isCoarse } from '@service-tracking/domain/pings/fix';
import { shiftPosition, type Presence } from '@service-tracking/domain/positions/presence';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { LOW_BATTERY_PERCENT } from '@service-tracking/domain/trails/silences';
import { memo, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Avatar, Caption, Column, Icon, Row, Text } from '../../../components/common';
import { useClock } from '../../../hooks/useClock';
import { useFormat } from '../../../hooks/useFormat';
import { radius, useTheme } from '../../../theme';
import { PRESENCE_LOOKS } from '../presenceLook';
import { usePresenceTexts } from '../usePresenceTexts';

interface Props {
  technician: Technician;
  /** Further lines. */
  children?: ReactNode;
}

/** Who, in what state, how fresh, and what is amiss. */
export function TechnicianSummary({ technician, children }: Props): ReactElement {
  const { t } = useTranslation('map');
  const format = useFormat();
  const texts = usePresenceTexts(technician);
  const presence = useClock(texts.presence);
  const state = useClock(texts.state);
  const age = useClock(texts.age);
  const reason = useClock(texts.reason);
  const { displayName, health } = technician;
  const position = shiftPosition(technician);

  return (
    <Row gap={14}>
      <PresenceAvatar name={displayName} presence={presence} />
      <Column fill>
        <Row gap="sm">
          <Text fill variant="strong" numberOfLines={1}>
            {displayName}
          </Text>
          <Caption>{age}</Caption>
        </Row>
        <Row gap="sm">
          <Text fill variant="label" tone={PRESENCE_LOOKS[presence].accent}>
            {state}
            {!!reason && (
              <Text variant="label" tone={presence === 'unknown' ? 'muted' : 'red'}>
                {` · ${reason}`}
              </Text>
            )}
          </Text>
          {!reason && health?.batteryPercent !== undefined && (
            <Battery percent={Math.round(health.batteryPercent)} charging={health.charging} />
          )}
        </Row>
        {!!position?.accuracyM && isCoarse(position) && (
          <Caption tone="amber">
            {t('roster.approximate', { distance: format.distance(position.accuracyM) })}
          </Caption>
        )}
        {children}
      </Column>
    </Row>
  );
}

/** Initials, with the same symbol that the marker carries. */
const PresenceAvatar = memo(function PresenceAvatar(props: { name: string; presence: Presence }) {
  const { colors, accents } = useTheme();
  const { accent, icon } = PRESENCE_LOOKS[props.presence];
  const disc = { backgroundColor: accents[accent].solid, borderColor: colors.raised };
  return (
    <View>
      <Avatar name={props.name} size={38} accent={accent} />
      <View style={[styles.corner, disc]}>
        <Icon icon={icon} size={12} color={colors.onSolid} />
      </View>
    </View>
  );
});

const FIFTHS = [mdiBattery20, mdiBattery40, mdiBattery60, mdiBattery80];

const Battery = memo(function Battery(props: { percent: number; charging?: boolean }) {
  const { percent, charging } = props;
  const { t } = useTranslation('map');
  const { accents } = useTheme();
  const low = percent <= LOW_BATTERY_PERCENT && !charging;
  const level = FIFTHS[Math.max(0, Math.round(percent / 20) - 1)] ?? mdiBattery;
  const icon = charging ? mdiBatteryCharging : low ? mdiBatteryAlertVariantOutline : level;
  const label = t(charging ? 'roster.charging' : 'roster.battery', { percent });
  return (
    <Row role="img" aria-label={label} gap={1}>
      <Icon icon={icon} size={14} color={low ? accents.red.text : undefined} />
      <Caption tone={low ? 'red' : 'muted'}>{t('roster.percent', { percent })}</Caption>
    </Row>
  );
});

const styles = StyleSheet.create({
  corner: {
    position: 'absolute',
    right: -6,
    bottom: -5,
    padding: 3,
    borderWidth: 2,
    borderRadius: radius.pill,
  },
});
