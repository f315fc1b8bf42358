import { getLocales } from 'expo-localization';
import { createInstance } from 'i18next';
import { initReactI18next } from 'react-i18next';
import * as textsAtLaunch from './atLaunch';
import type * as en from './locales/en';

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'common';
    resources: typeof en;
  }
}

export const i18n = createInstance();

void i18n.use(initReactI18next).init({
  resources: { en: { ...textsAtLaunch } },
  lng: getLocales()[0].languageCode ?? undefined,
  fallbackLng: 'en',
  defaultNS: 'common',
  initAsync: false,
  // React escapes what it draws.
  interpolation: { escapeValue: false },
});

/**
 * Translates a sentence from a schema or from the server. The English sentence is its own key in
 * the `sentences` namespace, and is shown as it is where a language has no entry.
 */
export function translateSentence(sentence: string): string {
  return i18n.t(sentence, {
    ns: 'sentences',
    defaultValue: sentence,
    keySeparator: false,
    nsSeparator: false,
    skipInterpolation: true,
  });
}
