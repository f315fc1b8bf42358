import account from './account.json';
import address from './address.json';
import auth from './auth.json';
import billing from './billing.json';
import common from './common.json';
import customers from './customers.json';
import outbox from './outbox.json';
import plan from './plan.json';
import proof from './proof.json';
import settings from './settings.json';
import setup from './setup.json';
import shift from './shift.json';
import staff from './staff.json';
import jobs from './jobs.json';
import jobStatus from './jobStatus.json';
import map from './map.json';
import messages from './messages.json';
import slip from './slip.json';
import tickets from './tickets.json';
import timesheet from './timesheet.json';
import tracker from './tracker.json';
import tracking from './tracking.json';
import trail from './trail.json';

/** One namespace for each feature. */
export const en = {
  account,
  address,
  auth,
  billing,
  common,
  customers,
  outbox,
  staff,
  jobs,
  jobStatus,
  map,
  messages,
  plan,
  proof,
  sentences: {},
  settings,
  setup,
  shift,
  slip,
  tickets,
  timesheet,
  tracker,
  tracking,
  trail,
};
