// For Sign in and tracking. The others come with `navigation/staffCode`.
export { default as auth } from './locales/en/auth.json';
export { default as common } from './locales/en/common.json';
export { default as tickets } from './locales/en/tickets.json';
export { default as tracking } from './locales/en/tracking.json';
