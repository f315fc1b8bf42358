export * from './locales/en';
