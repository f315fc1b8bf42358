import {
  mdiCellphoneLink,
  mdiCoffeeOutline,
  mdiMapMarkerOffOutline,
  mdiMapMarkerRadiusOutline,
} from '@mdi/js';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Caption, Column, IconTile, Text, Touchable } from '../../components/common';
import { radius, spacing, themedStyles } from '../../theme';

const LOOKS = {
  on: { icon: mdiMapMarkerRadiusOutline, accent: 'green' },
  starting: { icon: mdiMapMarkerRadiusOutline, accent: 'green' },
  elsewhere: { icon: mdiCellphoneLink, accent: 'green' },
  break: { icon: mdiCoffeeOutline, accent: 'amber' },
  off: { icon: mdiMapMarkerOffOutline, accent: 'grey' },
} as const;

export type ShiftState = keyof typeof LOOKS;

interface Props {
  state: ShiftState;
  hint: string;
  onFlip: () => void;
}

/** The whole row is the switch, for a thumb in a moving van. */
export function ShiftSwitch({ state, hint, onFlip }: Props): ReactElement {
  const { t } = useTranslation('shift');
  const styles = useStyles();
  const on = state !== 'off' && state !== 'break';
  return (
    <Touchable
      role="switch"
      aria-label={t('toggle')}
      aria-checked={on}
      accessibilityHint={hint}
      onPress={onFlip}
      style={styles.row}
    >
      <IconTile {...LOOKS[state]} size={44} />
      <Column fill>
        <Text variant="heading">{t(`state.${state}`)}</Text>
        <Caption>{hint}</Caption>
      </Column>
      <View style={[styles.track, on && styles.trackOn]}>
        <View style={styles.thumb} />
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors, accents }) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.md },
  track: {
    width: 56,
    padding: spacing.xs,
    alignItems: 'flex-start',
    borderRadius: radius.pill,
    backgroundColor: accents.grey.solid,
  },
  trackOn: { alignItems: 'flex-end', backgroundColor: accents.green.solid },
  thumb: { width: 24, height: 24, borderRadius: radius.pill, backgroundColor: colors.onSolid },
}));
