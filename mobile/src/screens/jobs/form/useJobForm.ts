import {
  jobFormSchema,
  onlyFields,
  type JobFormResult,
  type JobFormValues,
} from '@service-tracking/domain/jobs/form';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { useRef, useState } from 'react';
import { correctCustomer } from '../../../api/customers.api';
import { changedFields } from '../../../components/form/changedFields';
import { createOnce, editedSince } from '../../../components/form/createOnce';
import { useSchemaForm, type SchemaForm } from '../../../components/form/useSchemaForm';
import { useIdentity } from '../../../hooks/useIdentity';
import { useCreateJob, useUpdateJob } from '../../../hooks/useJobs';
import { newId } from '../../../utils/newId';
import { firstValues, type JobFormStart } from './firstValues';

export type JobFormState = SchemaForm<JobFormValues, JobFormResult> & {
  /** The names of the fields that differ from how the form opened. */
  edited: () => string[];
  jobId: string;
};

/** Leaves out what the form fills in by itself, such as a known customer's name. */
function asEntered({ customer, place, ...fields }: JobFormValues): object {
  return { ...fields, customer: customer.phone, place: [place.address, place.point] };
}

export function useJobForm(start: JobFormStart, onSaved: (job: Job) => void): JobFormState {
  const { shop } = useIdentity();
  // One id for the form's whole life, so that saving again after a time-out makes no second job.
  const [id] = useState(() => start.job?.id ?? newId());
  const [first] = useState(() => firstValues(start, shop));
  const update = useUpdateJob().mutateAsync;
  const submitted = useRef(first);

  const editedIn = (values: JobFormValues): string[] =>
    Object.keys(changedFields(asEntered(first), asEntered(values)));

  async function correctNewJob(request: JobFormResult, names: string[]): Promise<Job> {
    const job = await update({ id, ...onlyFields(request, names) });
    // The attempt that was lost made the customer too, and a job never renames one.
    if (job.customerId && names.includes('customer') && submitted.current.customer.isNew)
      await correctCustomer(job.customerId, { ...request.customer });
    return job;
  }

  const createJob = useCreateJob().mutateAsync;
  const create = (result: JobFormResult): Promise<Job> => createJob({ id, ...result });

  function save(result: JobFormResult, unanswered: JobFormResult[]): Promise<Job> {
    if (!start.job) return createOnce(create, correctNewJob)(result, unanswered);
    const { status, assigneeId } = start.job;
    // A field that went out without a reply may be stored, so changing it back is an edit too.
    const names = [...editedSince(unanswered, result), ...editedIn(submitted.current)];
    const edits = onlyFields(result, names);
    // Reassigning starts the job again, which the form has said only of the status that it knows.
    const expected = edits.assigneeId ? { status, assigneeId } : undefined;
    return update({ id, ...edits, expected });
  }

  const form = useSchemaForm(jobFormSchema, first, save, onSaved);
  return {
    ...form,
    jobId: id,
    edited: () => editedIn(form.getValues()),
    submit() {
      submitted.current = form.getValues();
      form.submit();
    },
  };
}
