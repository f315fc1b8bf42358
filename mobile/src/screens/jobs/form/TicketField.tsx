import { mdiClose, mdiHistory, mdiTicketOutline } from '@mdi/js';
import { formatPhone, parsePhone } from '@service-tracking/domain/customers/phone';
import type { JobFormValues } from '@service-tracking/domain/jobs/form';
import { deviceName } from '@service-tracking/domain/tickets/describe';
import type { TicketSummary } from '@service-tracking/domain/tickets/schemas';
import { useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';
import { useController, useFormContext, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  EmptyState,
  IconButton,
  ListRow,
  QueryView,
  SearchField,
  Sheet,
  useOverlay,
} from '../../../components/common';
import { Choice, ChoiceField } from '../../../components/form/ChoiceField';
import { TicketStatusPill } from '../../../components/tickets/TicketStatusPill';
import { useCustomerWithPhone } from '../../../hooks/useCustomers';
import { useIdentity } from '../../../hooks/useIdentity';
import { useTickets } from '../../../hooks/useTickets';
import type { JobFormStart } from './firstValues';

function TicketChoices({ onChoose }: { onChoose: (ticket: TicketSummary) => void }): ReactElement {
  const { t } = useTranslation('jobs');
  const [search, setSearch] = useState('');
  const query = useTickets({ q: search.trim() || undefined });
  return (
    <>
      <SearchField label={t('form.findTicket')} value={search} onChangeText={setSearch} />
      <QueryView query={query}>
        {(tickets) =>
          tickets.length === 0 ? (
            <EmptyState icon={mdiTicketOutline} title={t('form.noTickets')} />
          ) : (
            tickets.map((ticket) => (
              <ListRow
                key={ticket.id}
                title={deviceName(ticket)}
                subtitle={`${ticket.trackingNo} · ${ticket.customer.name}`}
                trailing={<TicketStatusPill status={ticket.status} />}
                onPress={() => onChoose(ticket)}
              />
            ))
          )
        }
      </QueryView>
    </>
  );
}

export function TicketField({ job, ticket }: JobFormStart): ReactElement {
  const { t } = useTranslation('jobs');
  const { country } = useIdentity().shop;
  const { control, getValues, setValue } = useFormContext<JobFormValues>();
  const { field, fieldState } = useController({ control, name: 'ticketId' });
  const typed = useWatch({ control, name: 'customer.phone' });
  const phone = parsePhone(typed, country);
  const [last, setLast] = useState(ticket);
  const sheet = useOverlay();

  const lastId = last?.id ?? job?.ticketId;
  const owner = last?.customer ?? { id: job?.customerId, phone: job?.customerPhone };
  const customerId = useCustomerWithPhone(phone).data?.id;
  const isAnothers = !!phone && !!owner.phone && phone !== owner.phone && customerId !== owner.id;

  // Another customer takes the ticket off the job, and its own customer brings it back.
  const seen = useRef({ phone, tookOff: false });
  const followCustomer = useEffectEvent(() => {
    const takesOff = isAnothers && !!field.value && phone !== seen.current.phone;
    if (takesOff) field.onChange(null);
    if (!isAnothers && seen.current.tookOff) field.onChange(lastId);
    seen.current = { phone, tookOff: takesOff || (isAnothers && seen.current.tookOff) };
  });
  useEffect(() => followCustomer(), [phone, customerId]);

  /** A ticket brings its customer and its device's name, in place of those that the last one brought. */
  function link(linked: TicketSummary): void {
    field.onChange(linked.id);
    const broughtPhone = last?.customer.phone ?? (job?.ticketId ? job.customerPhone : null);
    if (typed.trim() === '' || (phone && phone === broughtPhone))
      setValue('customer.phone', formatPhone(linked.customer.phone, country));
    if (['', last && deviceName(last)].includes(getValues('title')))
      setValue('title', deviceName(linked), { shouldValidate: true });
    setLast(linked);
    sheet.onClose();
  }

  const trackingNo = (field.value && (last ?? job)?.trackingNo) || undefined;
  const name = last?.customer.name ?? job?.customerName;
  const hint = field.value && isAnothers ? t('form.ticketOfAnother', { name }) : undefined;
  const label = t('form.ticket');
  const choose = t('form.chooseTicket');
  return (
    <>
      <ChoiceField
        label={label}
        icon={mdiTicketOutline}
        hint={hint}
        error={fieldState.error?.message}
      >
        <Choice label={label} value={trackingNo} placeholder={choose} onPress={sheet.open} />
        {!!trackingNo && (
          <IconButton
            variant="bare"
            accent="grey"
            icon={mdiClose}
            label={t('form.unlink')}
            onPress={() => field.onChange(null)}
          />
        )}
      </ChoiceField>
      {isAnothers && !field.value && !!lastId && (
        <ListRow
          whole
          icon={mdiHistory}
          title={t('form.keepTicket', { trackingNo: (last ?? job)?.trackingNo })}
          subtitle={t('form.ticketOfAnother', { name })}
          onPress={() => field.onChange(lastId)}
        />
      )}
      <Sheet {...sheet} title={choose}>
        <TicketChoices onChoose={link} />
      </Sheet>
    </>
  );
}
