// One namespace for each feature.
export { default as account } from './account.json';
export { default as address } from './address.json';
export { default as auth } from './auth.json';
export { default as billing } from './billing.json';
export { default as common } from './common.json';
export { default as customers } from './customers.json';
export { default as jobs } from './jobs.json';
export { default as jobStatus } from './jobStatus.json';
export { default as map } from './map.json';
export { default as messages } from './messages.json';
export { default as outbox } from './outbox.json';
export { default as plan } from './plan.json';
export { default as proof } from './proof.json';
export { default as settings } from './settings.json';
export { default as setup } from './setup.json';
export { default as shift } from './shift.json';
export { default as slip } from './slip.json';
export { default as staff } from './staff.json';
export { default as tickets } from './tickets.json';
export { default as timesheet } from './timesheet.json';
export { default as tracker } from './tracker.json';
export { default as tracking } from './tracking.json';
export { default as trail } from './trail.json';

/** For `translateSentence`, and so empty in English. */
export const sentences = {};
