import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Banner } from '../../components/common';
import { useMapCoverage } from '../../hooks/useMapCoverage';
import { useRemembered } from '../../hooks/useRemembered';

/** Tells an admin, once on each device, of regions that an older release imported. */
export function NewImportNote(): ReactElement | null {
  const { t } = useTranslation(['address', 'common']);
  const regions = useMapCoverage({ polls: false }).data?.regions ?? [];
  const older = regions.flatMap(({ needsImport, name }) => (needsImport ? name : []));
  const [told, setTold] = useRemembered('toldOfRegions', z.array(z.string()));
  if (told === undefined || older.every((name) => told?.includes(name))) return null;

  const close = (): void => setTold(older);
  const message = t('newImport', { regions: older.join(', ') });
  return <Banner strip message={message} action={{ label: t('common:close'), onPress: close }} />;
}
