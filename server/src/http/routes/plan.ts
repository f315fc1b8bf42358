import {
  alertChoiceSchema,
  alertsSchema,
  candidatesQuerySchema,
  candidatesSchema,
  planQuerySchema,
  dayPlanSchema,
} from '@service-tracking/domain/plan/schemas';
import { chooseAlerts, readAlerts } from '../../features/plan/alerts';
import { readCandidates, readPlan } from '../../features/plan/readPlan';
import { route } from '../route';

export const planRoutes = [
  route('GET /plan', {
    summary: "When each of a day's open jobs will be reached, how late, and what it clashes with",
    access: ['admin', 'counter'],
    query: planQuerySchema,
    reply: dayPlanSchema,
    handle: ({ services, caller, query }) => readPlan(services, caller, query.day),
  }),
  route('GET /plan/candidates', {
    summary: 'Who could take a job at that point and time, best first',
    access: ['admin', 'counter'],
    query: candidatesQuerySchema,
    reply: candidatesSchema,
    handle: ({ services, caller, query }) => readCandidates(services, caller, query),
  }),
  route('GET /me/alerts', {
    summary: 'How the caller is told of overdue jobs and silent phones',
    access: ['admin'],
    reply: alertsSchema,
    handle: ({ services, caller }) => readAlerts(services, caller),
  }),
  route('PATCH /me/alerts', {
    summary: 'Ask for those alerts by e-mail or SMS, or with null for none',
    access: ['admin'],
    body: alertChoiceSchema,
    reply: alertsSchema,
    handle: ({ services, caller, body }) => chooseAlerts(services, caller, body),
  }),
];
