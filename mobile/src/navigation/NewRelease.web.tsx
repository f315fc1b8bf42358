import { mdiUpdate } from '@mdi/js';
import { MINUTE } from '@service-tracking/domain/common/time';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { create } from 'zustand';
import { Banner } from '../components/common';

const useIsOutdated = create(() => false);

function keepReleaseOnDevice(workers: ServiceWorkerContainer): void {
  // With no signal this fails, and the next look will do.
  const look = (): void =>
    void workers
      .register('/app/serviceWorker.js')
      .then((registration) => registration.update())
      .catch(() => {});
  look();
  setInterval(look, 15 * MINUTE);
  window.addEventListener('online', look);
  document.addEventListener('visibilitychange', () => document.hidden || look());

  // The first worker to take over a page holds the release that the page already runs.
  let current = workers.controller;
  workers.addEventListener('controllerchange', () => {
    if (current) useIsOutdated.setState(true);
    current = workers.controller;
  });
}

// This file comes with the staff's code, so a customer's browser keeps nothing. Plain HTTP has no workers.
if ('serviceWorker' in navigator) keepReleaseOnDevice(navigator.serviceWorker);

/** Asks before it reloads, which would lose whatever is being typed. */
export function NewRelease(): ReactElement | null {
  const { t } = useTranslation();
  if (!useIsOutdated()) return null;
  const action = { label: t('newRelease.reload'), onPress: () => window.location.reload() };
  return <Banner strip icon={mdiUpdate} message={t('newRelease.message')} action={action} />;
}
