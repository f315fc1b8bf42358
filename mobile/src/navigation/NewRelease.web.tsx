import { mdiUpdate } from '@mdi/js';
import { MINUTE } from '@service-tracking/domain/common/time';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { create } from 'zustand';
import { Banner } from '../components/common';

const useIsOutdated = create(() => false);

async function keepNewestRelease(): Promise<void> {
  const registration = await navigator.serviceWorker.register('/app/serviceWorker.js');
  await registration.update();
  const { installing } = registration;
  if (installing) await new Promise((done) => installing.addEventListener('statechange', done));

  // Each release names its first script anew.
  const running = document.querySelector('script[src^="/app/"]')?.getAttribute('src');
  const kept = await caches.match('/app/index.html');
  if (running && kept) useIsOutdated.setState(!(await kept.text()).includes(running));
}

// This file comes with the staff's code, so a customer's browser keeps nothing. Plain HTTP has no workers.
if ('serviceWorker' in navigator) {
  // With no signal this fails, and the next look will do.
  const look = (): void => void keepNewestRelease().catch(() => {});
  look();
  setInterval(look, 15 * MINUTE);
  window.addEventListener('online', look);
  document.addEventListener('visibilitychange', () => document.hidden || look());
}

/** Asks before it reloads, which would lose whatever is being typed. */
export function NewRelease(): ReactElement | null {
  const { t } = useTranslation();
  if (!useIsOutdated()) return null;
  const action = { label: t('newRelease.reload'), onPress: () => window.location.reload() };
  return <Banner strip icon={mdiUpdate} message={t('newRelease.message')} action={action} />;
}
