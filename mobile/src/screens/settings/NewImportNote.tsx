import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Banner } from '../../components/common';
import { useMapCoverage } from '../../hooks/useMapCoverage';
import { logFailure } from '../../store/log';
import { storedValue } from '../../store/storage';

const stored = storedValue('toldOfRegions', z.array(z.string()));
const report = (error: unknown): Promise<void> => logFailure('Remembering a note', error);

/** Tells an admin, once on each device, of regions that an older release imported. */
export function NewImportNote(): ReactElement | null {
  const { t } = useTranslation(['address', 'common']);
  const regions = useMapCoverage({ polls: false }).data?.regions ?? [];
  const older = regions.flatMap(({ needsImport, name }) => (needsImport ? name : []));
  const [told, setTold] = useState<string[]>();
  useEffect(() => void stored.read().then((names) => setTold(names ?? []), report), []);
  if (!told || older.every((name) => told.includes(name))) return null;

  function close(): void {
    setTold(older);
    stored.write(older).catch(report);
  }
  const message = t('newImport', { regions: older.join(', ') });
  return <Banner strip message={message} action={{ label: t('common:close'), onPress: close }} />;
}
