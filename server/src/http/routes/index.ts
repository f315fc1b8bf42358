import type { Route } from '../route';
import { authRoutes } from './auth';
import { customerRoutes } from './customers';
import { geoRoutes } from './geo';
import { jobRoutes } from './jobs';
import { planRoutes } from './plan';
import { positionRoutes } from './positions';
import { shiftRoutes } from './shifts';
import { shopRoutes } from './shop';
import { staffRoutes } from './staff';
import { systemRoutes } from './system';
import { ticketRoutes } from './tickets';
import { timesheetRoutes } from './timesheet';
import { trackerRoutes } from './tracker';

export const routes: Route[] = [
  ...systemRoutes,
  ...authRoutes,
  ...staffRoutes,
  ...shopRoutes,
  ...shiftRoutes,
  ...trackerRoutes,
  ...positionRoutes,
  ...customerRoutes,
  ...ticketRoutes,
  ...jobRoutes,
  ...planRoutes,
  ...geoRoutes,
  ...timesheetRoutes,
];
