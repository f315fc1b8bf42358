import { mdiFitToScreenOutline, mdiInformationOutline } from '@mdi/js';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row } from '../../components/common';
import { MapButton, ZoomButtons } from '../../components/map';
import { radius, spacing, themedStyles } from '../../theme';
import { Legend } from './Legend';
import { useStaffMap } from './staffMapContext';

/** The map's lower corner. A desk shows the legend in its panel, and a phone has fingers to zoom. */
export function MapControls(): ReactElement {
  const { t } = useTranslation('map');
  const styles = useStyles();
  const { camera, layout } = useStaffMap();
  const { wide } = layout;
  const [legendOpen, setLegendOpen] = useState(false);
  const toggleLegend = (): void => setLegendOpen(!legendOpen);
  // In a row, the buttons are lower than any tag after a fit.
  return (
    <Row gap="sm" align="flex-end" style={styles.corner}>
      {!wide && legendOpen && <Legend style={styles.legend} />}
      {!wide && (
        <MapButton icon={mdiInformationOutline} label={t('legend')} onPress={toggleLegend} />
      )}
      <MapButton
        icon={mdiFitToScreenOutline}
        label={t('camera.showAll')}
        onPress={camera.showAll}
      />
      {wide && <ZoomButtons onZoom={camera.zoomBy} />}
    </Row>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  corner: { alignSelf: 'flex-end', margin: spacing.md, pointerEvents: 'box-none' },
  legend: {
    gap: spacing.sm,
    paddingHorizontal: spacing.md,
    paddingVertical: 10,
    borderRadius: radius.tile,
    backgroundColor: colors.raised,
    boxShadow: `0 2px 8px ${colors.shadow}`,
  },
}));
