import { mdiAccountHardHatOutline } from '@mdi/js';
import type { JobFormValues } from '@service-tracking/domain/jobs/form';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import type { Candidate } from '@service-tracking/domain/plan/schemas';
import { useImperativeHandle, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useOverlay } from '../../../components/common';
import { Choice, ChoiceField } from '../../../components/form/ChoiceField';
import { useStaff } from '../../../hooks/useStaff';
import { TechnicianSheet } from '../TechnicianSheet';

interface Props {
  /** The one that is being edited. */
  job?: Job;
  candidates?: Candidate[];
}

export function AssigneeField({ job, candidates }: Props): ReactElement {
  const { t } = useTranslation('jobs');
  const { field, fieldState } = useController<JobFormValues, 'assigneeId'>({ name: 'assigneeId' });
  const { ref, value, onChange } = field;
  const sheet = useOverlay();
  // Save, which may be far from this field, opens its list if nobody is chosen.
  useImperativeHandle(ref, () => ({ focus: sheet.open }));
  const chosen = useStaff().data?.find(({ id, inField }) => id === value && inField);
  const startsAgain = !!job && job.status !== 'assigned' && ![job.assigneeId, ''].includes(value);
  const label = t('form.assignee');

  return (
    <>
      <ChoiceField
        label={label}
        icon={mdiAccountHardHatOutline}
        hint={startsAgain ? t('form.resets') : undefined}
        error={fieldState.error?.message}
      >
        <Choice
          label={label}
          value={chosen?.displayName}
          placeholder={t('form.chooseAssignee')}
          onPress={sheet.open}
        />
      </ChoiceField>
      <TechnicianSheet
        {...sheet}
        selectedId={value}
        candidates={candidates}
        onChoose={({ id }) => onChange(id)}
      />
    </>
  );
}
