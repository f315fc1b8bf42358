import { randomUUID } from 'node:crypto';
import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import type {
  AddWorkRequest,
  CreateTicketRequest,
} from '@service-tracking/domain/tickets/requests';
import type { Ticket } from '@service-tracking/domain/tickets/schemas';
import { TICKET_STEPS, type TicketStatus } from '@service-tracking/domain/tickets/status';
import type { World } from '../crew/van';
import type { Script } from '../timeline';
import { CENTRE } from '../town/plane';
import type { Shop } from './shop';

const ARRIVAL_GAP_MS = 14 * MINUTE;
const STEP_GAP_MS = 11 * MINUTE;

interface Repair extends Omit<CreateTicketRequest, 'id'> {
  /** Logged one after another, each before a move. */
  work?: Omit<AddWorkRequest, 'id'>[];
  reaches: TicketStatus;
  /** The title of a job at the customer's home. */
  visit?: string;
}

// Ofcom keeps these numbers for fiction.
const customer = (name: string, line: number, email?: string) => ({
  name,
  phone: `0113 496 0${line}`,
  email,
});
const device = (category: string, brand: string, model: string) => ({ category, brand, model });
const shown = (text: string, cost?: string) => ({ text, cost, visibleToCustomer: true });
const internal = (text: string, cost?: string) => ({ text, cost, visibleToCustomer: false });

const NIAMH = customer('Niamh Brennan', 214, 'niamh@example.com');

/** In the order in which they come in. */
const REPAIRS: Repair[] = [
  {
    customer: NIAMH,
    ...device('Laptop', 'Lenovo', 'ThinkPad T14'),
    fault: 'Does not charge unless the plug is held at an angle',
    accessories: ['Charger'],
    estimate: '55',
    work: [shown('The charging port is loose'), shown('Fitted a new port', '55')],
    reaches: 'delivered',
  },
  {
    customer: customer('João Pereira', 387, 'joao@example.com'),
    ...device('Phone', 'Samsung', 'Galaxy S22'),
    serial: '356938035643809',
    fault: 'Cracked screen. The lower half does not respond to touch',
    accessories: ['Case'],
    condition: 'Scuffed on the top left corner',
    estimate: '129',
    unlockType: 'pattern',
    unlockValue: '1478963',
    work: [
      shown('The display is broken. The frame and board are sound'),
      internal('Display taken from stock', '71.40'),
      shown('Fitted and tested a new display', '129'),
    ],
    reaches: 'ready',
  },
  {
    customer: customer('Arthur Pell', 502),
    ...device('Tablet', 'Amazon', 'Fire HD 8'),
    fault: 'Fell into the bath',
    work: [shown('The board is corroded. A repair would cost more than a new tablet')],
    reaches: 'cancelled',
  },
  {
    customer: customer('Işık Aydın', 645, 'isik@example.com'),
    ...device('Television', 'LG', '55UQ7500'),
    fault: 'Sound but no picture',
    accessories: ['Remote control'],
    estimate: '95',
    work: [shown('Two backlight strips have failed')],
    reaches: 'repairing',
    visit: 'Return and mount the television',
  },
  {
    customer: customer('Priya Nair', 771, 'priya@example.com'),
    ...device('Phone', 'Apple', 'iPhone 13'),
    fault: 'The battery is flat by noon',
    estimate: '69',
    unlockType: 'pin',
    unlockValue: '004512',
    work: [shown('The battery holds 68% of its capacity')],
    reaches: 'awaiting_approval',
  },
  {
    customer: customer('Marek Zieliński', 838),
    ...device('Console', 'Nintendo', 'Switch'),
    fault: 'The left stick drifts',
    accessories: ['Two controllers', 'Carrying case'],
    reaches: 'diagnosing',
  },
  {
    customer: NIAMH,
    ...device('Coffee machine', 'DeLonghi', 'Dedica'),
    fault: 'Leaks from underneath',
    reaches: 'received',
  },
];

function wayTo(status: TicketStatus): TicketStatus[] {
  if (status === 'cancelled') return ['diagnosing', 'cancelled'];
  return TICKET_STEPS.slice(1, TICKET_STEPS.indexOf(status) + 1);
}

/** Puts the counter's morning on the timeline. It leaves one ticket in each status. */
export function seedTickets({ staff }: Shop, { office, timeline }: World): void {
  const { counter, technician } = staff;

  async function* carryOut({ work = [], reaches, visit, ...intake }: Repair): Script {
    let ticket = await counter.call<Ticket>('POST', '/tickets', { id: randomUUID(), ...intake });
    const { id: ticketId, customerId } = ticket;
    if (visit) {
      const job = await office.book(technician.staffId, Date.now() + 3 * HOUR, CENTRE);
      await counter.updateJob(job.id, { title: visit, ticketId, customerId });
    }
    const path = `/tickets/${ticketId}`;
    for (const [step, to] of wayTo(reaches).entries()) {
      yield timeline.now() + STEP_GAP_MS;
      const entry = work[step - 1];
      if (entry) await counter.call('POST', `${path}/work`, { id: randomUUID(), ...entry });
      ticket = await counter.call('POST', `${path}/status`, { from: ticket.status, to });
    }
  }

  for (const [turn, repair] of REPAIRS.entries()) {
    timeline.add(carryOut(repair), timeline.now() + turn * ARRIVAL_GAP_MS);
  }
}
