import type { CorrectWorkRequest } from '@service-tracking/domain/tickets/requests';
import type { Ticket, WorkEntry } from '@service-tracking/domain/tickets/schemas';
import { useState, type ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Text, type Closable } from '../../../components/common';
import { Form } from '../../../components/form/Form';
import { FormField } from '../../../components/form/FormField';
import { useEditForm } from '../../../components/form/useEditForm';
import { useSchemaForm } from '../../../components/form/useSchemaForm';
import { useKeepUnsentWork, useQueueWork } from '../../../hooks/useOutbox';
import { newId } from '../../../utils/newId';
import { PriceField } from '../form/PriceField';
import { useTicketSchemas } from '../useTicketSchemas';
import { useCorrectWork } from '../useTicketChanges';
import { CheckField } from './CheckField';

type Props = Closable & { ticket: Ticket };

const BLANK = { text: '', cost: '', visibleToCustomer: false };

/** The entry goes through the offline queue. */
export function AddWorkSheet(props: Props): ReactElement {
  const [id, setId] = useState(newId);
  return <EntryForm key={id} {...props} id={id} onSaved={() => setId(newId())} />;
}

function EntryForm(props: Props & { id: string; onSaved: () => void }): ReactElement {
  const { id, ticket, visible, onClose, onSaved } = props;
  const { t } = useTranslation('tickets');
  const queueWork = useQueueWork(ticket);
  const schema = useTicketSchemas().addWork;
  const form = useSchemaForm(schema, { ...BLANK, id }, queueWork, () => {
    onClose();
    onSaved();
  });
  useKeepUnsentWork(ticket, t('work.withdrawn'), () => {
    const values = form.getValues();
    return schema.safeParse(values).data ?? { ...BLANK, id, text: values.text.trim() };
  });

  return (
    <Form form={form} frame={{ kind: 'sheet', title: t('work.add'), visible, onClose }}>
      <FormField {...form.field('text')} label={t('work.text')} multiline autoFocus />
      <CostAndVisibility />
    </Form>
  );
}

export function CorrectWorkSheet(props: Closable & { entry: WorkEntry }): ReactElement {
  const { entry, ...sheet } = props;
  const { t } = useTranslation('tickets');
  const schema = useTicketSchemas().correctWork;
  const stored = { cost: entry.cost ?? '', visibleToCustomer: entry.visibleToCustomer };
  const form = useEditForm(schema, stored, useCorrectWork(entry), sheet.onClose);
  return (
    <Form form={form} frame={{ kind: 'sheet', title: t('work.correct'), ...sheet }}>
      <Text numberOfLines={3}>{entry.text}</Text>
      <CostAndVisibility />
    </Form>
  );
}

function CostAndVisibility(): ReactElement {
  const { t } = useTranslation('tickets');
  const { control } = useFormContext<CorrectWorkRequest>();
  return (
    <>
      <PriceField control={control} name="cost" label={t('work.cost')} />
      <CheckField name="visibleToCustomer" label={t('work.visible')} hint={t('work.visibleHint')} />
    </>
  );
}
