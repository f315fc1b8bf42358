import type { MapCoverage } from '@service-tracking/domain/geo/schemas';
import { skipToken, useQuery } from '@tanstack/react-query';
import { PMTiles } from 'pmtiles';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useIdentity } from '../../../hooks/useIdentity';
import { serverUrl } from '../../../store/server';
import { spacing, themedStyles } from '../../../theme';
import { Text } from '../../common';
import type { MapPadding } from '../types';

interface Props {
  coverage: MapCoverage;
  padding: MapPadding;
}

/** Whom the base map's file credits, as plain text. Empty if it names nobody. */
async function readCredit(basemapUrl: string): Promise<string> {
  const metadata = await new PMTiles(serverUrl() + basemapUrl).getMetadata();
  const { attribution = '' } = metadata as { attribution?: string };
  return new DOMParser().parseFromString(attribution, 'text/html').body.textContent.trim();
}

/** Whose streets the map shows and, for an admin, how to get those that it lacks. */
export function BasemapNote({ coverage, padding: { left, bottom } }: Props): ReactElement | null {
  const { t } = useTranslation('map');
  const styles = useStyles();
  const isAdmin = useIdentity().staff.role === 'admin';
  const { basemapUrl, regions } = coverage;
  const fileCredit = useQuery({
    queryKey: ['basemapCredit', basemapUrl],
    queryFn: basemapUrl ? () => readCredit(basemapUrl) : skipToken,
    staleTime: Infinity,
  });

  function linesOf(): string[] {
    // A file that names nobody is taken to be OpenStreetMap's, as its schema is.
    if (basemapUrl) return fileCredit.isPending ? [] : [fileCredit.data || t('credit')];
    const credits = [...new Set(regions.flatMap(({ bounds, credit }) => (bounds ? credit : [])))];
    if (!isAdmin) return credits;
    if (regions.length === 0) return [t('noStreets')];
    const mapless = regions.flatMap(({ bounds, name }) => (bounds ? [] : name)).join(', ');
    return mapless ? [t('needsImport', { regions: mapless }), ...credits] : credits;
  }
  const text = linesOf().join('\n');
  if (!text) return null;
  return (
    <View style={[styles.note, { left, bottom }]}>
      <Text variant="badge" tone="muted" style={styles.small}>
        {text}
      </Text>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  note: {
    position: 'absolute',
    margin: spacing.sm,
    // Above the tab bar's middle button.
    marginBottom: 20,
    paddingHorizontal: spacing.sm,
    paddingVertical: 2,
    // Clear of a phone's buttons in the other corner.
    maxWidth: 240,
    borderRadius: 10,
    backgroundColor: colors.raised,
    pointerEvents: 'none',
  },
  small: { fontSize: 10.5, fontWeight: '500' },
}));
