import { ROLES } from '@service-tracking/domain/accounts/schemas';
import { pageOf } from '@service-tracking/domain/common/fields';
import {
  createJobSchema,
  jobHistorySchema,
  jobQuerySchema,
  jobSchema,
  settleSchema,
  updatedJobSchema,
  updateJobSchema,
} from '@service-tracking/domain/jobs/schemas';
import { proofSchema } from '@service-tracking/domain/trails/proof';
import { createJob } from '../../features/jobs/createJob';
import { listJobs } from '../../features/jobs/listJobs';
import { readJob, readJobHistory } from '../../features/jobs/readJobs';
import { settleLateMove, updateJob } from '../../features/jobs/updateJob';
import { readProof } from '../../features/visits/readProof';
import { route } from '../route';
import { EVENT_STREAM, streamEvents, streamQuerySchema } from '../streamEvents';

export const jobRoutes = [
  route('POST /jobs', {
    summary: 'Give a technician a job',
    access: ['admin', 'counter'],
    body: createJobSchema,
    reply: jobSchema,
    handle: ({ services, caller, body }) => createJob(services, caller, body),
  }),
  route('GET /jobs', {
    summary: "The shop's jobs, or a technician's own",
    access: ROLES,
    query: jobQuerySchema,
    reply: pageOf(jobSchema),
    handle: ({ services, caller, query }) => listJobs(services, caller, query),
  }),
  route('GET /jobs/stream', {
    summary: 'The events `job`, when a job changes, and `heartbeat`',
    access: ROLES,
    query: streamQuerySchema,
    file: EVENT_STREAM,
    handle: (input) => streamEvents(input, { wantsPositions: false }),
  }),
  route('GET /jobs/:id', {
    summary: 'One job',
    access: ROLES,
    reply: jobSchema,
    handle: ({ services, caller, params }) => readJob(services.db, caller, params.id),
  }),
  route('GET /jobs/:id/history', {
    summary: "Each change of a job's assignee, status, point and time, earliest first",
    access: ROLES,
    reply: jobHistorySchema,
    handle: ({ services, caller, params }) => readJobHistory(services.db, caller, params.id),
  }),
  route('GET /jobs/:id/visits', {
    summary:
      "When a job's technicians were at its address: all for an admin, one's own for a technician",
    access: ['admin', 'technician'],
    reply: proofSchema,
    handle: ({ services, caller, params }) => readProof(services, caller, params.id),
  }),
  route('PATCH /jobs/:id', {
    summary: 'Edit, reassign or move a job. A technician may only move their own forward',
    access: ROLES,
    body: updateJobSchema,
    reply: updatedJobSchema,
    handle: ({ services, caller, params, body }) => updateJob(services, caller, params.id, body),
  }),
  route('POST /jobs/:id/settle', {
    summary: 'Answer a move that arrived after its job was reassigned or cancelled',
    access: ['admin', 'counter'],
    body: settleSchema,
    reply: jobSchema,
    handle: ({ services, caller, params, body }) =>
      settleLateMove(services, caller, params.id, body),
  }),
];
