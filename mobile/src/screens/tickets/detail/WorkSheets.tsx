import type { Ticket, WorkEntry } from '@service-tracking/domain/tickets/schemas';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Text } from '../../../components/common';
import { FormField, SheetForm, useEditForm, useSchemaForm } from '../../../components/form';
import { useKeepUnsentWork, useQueueWork } from '../../../hooks/useOutbox';
import { newId } from '../../../utils/newId';
import { PriceField } from '../form/PriceField';
import { useCorrectWork } from '../useTicketChanges';
import { useTicketSchemas } from '../useTicketSchemas';
import { CheckField } from './CheckField';

const BLANK = { text: '', cost: '', visibleToCustomer: false };

/** The entry goes through the offline queue. */
export function AddWorkSheet(props: { ticket: Ticket; onClose: () => void }): ReactElement {
  const { ticket, onClose } = props;
  const { t } = useTranslation('tickets');
  const [id] = useState(newId);
  const schema = useTicketSchemas().addWork;
  const form = useSchemaForm(schema, { ...BLANK, id }, useQueueWork(ticket), onClose);
  useKeepUnsentWork(ticket, t('work.withdrawn'), () => {
    const values = form.getValues();
    return schema.safeParse(values).data ?? { ...BLANK, id, text: values.text.trim() };
  });

  return (
    <SheetForm form={form} title={t('work.add')} onClose={onClose}>
      <FormField {...form.field('text')} label={t('work.text')} multiline autoFocus />
      <CostAndVisibility />
    </SheetForm>
  );
}

export function CorrectWorkSheet(props: { entry: WorkEntry; onClose: () => void }): ReactElement {
  const { entry, onClose } = props;
  const { t } = useTranslation('tickets');
  const schema = useTicketSchemas().correctWork;
  const stored = { cost: entry.cost ?? '', visibleToCustomer: entry.visibleToCustomer };
  const form = useEditForm(schema, stored, useCorrectWork(entry), onClose);
  return (
    <SheetForm form={form} title={t('work.correct')} onClose={onClose}>
      <Text numberOfLines={3}>{entry.text}</Text>
      <CostAndVisibility />
    </SheetForm>
  );
}

function CostAndVisibility(): ReactElement {
  const { t } = useTranslation('tickets');
  return (
    <>
      <PriceField name="cost" label={t('work.cost')} />
      <CheckField name="visibleToCustomer" label={t('work.visible')} hint={t('work.visibleHint')} />
    </>
  );
}
