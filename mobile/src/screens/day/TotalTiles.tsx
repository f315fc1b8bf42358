import {
  mdiCarOutline,
  mdiClockOutline,
  mdiCoffeeOutline,
  mdiMapMarkerCheckOutline,
} from '@mdi/js';
import { MEASURES, type Measure, type Totals } from '@service-tracking/domain/timesheet/rows';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconTile, Text, Touchable } from '../../components/common';
import { useFormat } from '../../hooks/useFormat';
import { radius, spacing, themedStyles, useIsWide, useTheme } from '../../theme';
import { amountText } from './dayTexts';

const LOOKS = {
  workedMin: { icon: mdiClockOutline, accent: 'indigo' },
  breakMin: { icon: mdiCoffeeOutline, accent: 'amber' },
  distanceM: { icon: mdiCarOutline, accent: 'blue' },
  onSiteMin: { icon: mdiMapMarkerCheckOutline, accent: 'green' },
} as const;

interface Props {
  totals: Totals;
  /** Makes the tiles large, and a choice of one. */
  choice?: { measure: Measure; onChange: (measure: Measure) => void };
}

export function TotalTiles({ totals, choice }: Props): ReactElement {
  const { t } = useTranslation('timesheet');
  const styles = useStyles();
  const format = useFormat();
  const wide = useIsWide();
  const { accents } = useTheme();

  const shown = MEASURES.filter(
    (one) => one === 'workedMin' || one === choice?.measure || totals[one],
  );

  function tile(measure: Measure): ReactElement {
    const { icon, accent } = LOOKS[measure];
    const texts = (
      <View accessible={!choice} testID={`total-${measure}`} style={styles.texts}>
        <Text variant="badge" tone="muted">
          {t(`measures.${measure}`)}
        </Text>
        <Text variant={choice ? 'heading' : 'strong'} tone={accent}>
          {amountText(totals, measure, format)}
        </Text>
      </View>
    );
    if (!choice) {
      return (
        <View key={measure} style={styles.tile}>
          {texts}
        </View>
      );
    }
    const isChosen = choice.measure === measure;
    const edge = isChosen && { borderColor: accents[accent].solid };
    return (
      <Touchable
        key={measure}
        role="radio"
        aria-checked={isChosen}
        onPress={() => choice.onChange(measure)}
        style={[styles.tile, styles.large, { flexBasis: wide ? '20%' : '40%' }, edge]}
      >
        {wide && <IconTile icon={icon} accent={accent} size={34} />}
        {texts}
      </Touchable>
    );
  }

  return (
    <View role={choice ? 'radiogroup' : 'group'} aria-label={t('totals')} style={styles.tiles}>
      {shown.map(tile)}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: 6 },
  tile: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    padding: spacing.sm,
    borderRadius: radius.tile,
    borderWidth: 1,
    borderColor: colors.panelBorder,
    backgroundColor: colors.panel,
  },
  large: { paddingHorizontal: spacing.md, borderRadius: radius.row, borderWidth: 2 },
  texts: { flexShrink: 1 },
}));
