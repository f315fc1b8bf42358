import { MINUTE } from '@service-tracking/domain/common/time';
import { expect, test } from 'vitest';
import { expectAccessible, LOOKS, openApp, screenshot, serverForFile } from './support';
import { createTicket } from './support/counter';
import { button, dragPinEast, field, picker, SOON, summary } from './support/jobs';

const server = await serverForFile();

async function jobWithTicket() {
  const team = await server.createTeam();
  const ticket = await createTicket(team.admin);
  const links = { ticketId: ticket.id, customerId: ticket.customerId };
  const path = `jobs/${(await team.admin.createJob(team.technician, links)).id}`;
  const ben = await team.admin.addStaff('technician', 'Ben');
  return {
    ...{ ...team, ticket, path },
    stored: () => team.admin.ok('GET', `/${path}`),
    reassign: () => team.admin.ok('PATCH', `/${path}`, { assigneeId: ben.id }),
  };
}

test.each(['before', 'after'])('a job is worked offline %s it is reassigned', async (order) => {
  const { technician, path, stored, reassign } = await jobWithTicket();
  const page = await openApp(server, { as: technician, path });
  await summary(page).waitFor();
  await page.route('**/jobs/*', (route) =>
    route.request().isNavigationRequest() ? route.fallback() : route.abort(),
  );
  if (order === 'after') await reassign();
  await button(page, 'Mark On site').click();
  await button(page, 'Not now').click();
  await summary(page).getByText('Pending').waitFor();
  await button(page, 'Mark Done').click();
  await field(page, 'Note for the office (optional)').fill('Pump seal');
  await button(page, 'Needs a part').click();
  await screenshot(page, 'job-done-note');
  await button(page, 'Finish job').click();
  await summary(page).getByText('Needs a part. Pump seal').waitFor();
  if (order === 'before') {
    server.clock.advance(5 * MINUTE);
    await reassign();
  }

  await page.unrouteAll();
  await page.reload();
  if (order === 'before') {
    await expect.poll(stored, SOON).toHaveProperty('lateMove.note', 'Needs a part. Pump seal');
    return;
  }
  await button(page, 'Review').click();
  await page.getByRole('dialog').getByText('Status: On site, Done').waitFor();
  await page.getByRole('dialog').getByText('Needs a part. Pump seal').waitFor();
  expect(await page.getByRole('dialog').getByText('given to someone else').count()).toBe(1);
  await expectAccessible(page);
  await screenshot(page, 'not-synced');
  await button(page, 'Discard').click();
  await page.getByText(/not synced/).waitFor({ state: 'detached' });
  expect(await stored()).toMatchObject({ status: 'assigned', lateMove: null });
});

test.each(LOOKS)('the office accepts a late Done on a cancelled job: $name', async (look) => {
  const { counter, technician, path, stored } = await jobWithTicket();
  server.clock.advance(10 * MINUTE);
  await counter.ok('PATCH', `/${path}`, { status: 'cancelled' });
  await technician.ok('PATCH', `/${path}`, {
    status: 'done',
    waitedMs: 5 * MINUTE,
    note: 'Nobody home',
  });
  const page = await openApp(server, { ...look, as: counter, path: 'jobs' });
  await page.getByText('Done sent late').waitFor();
  await screenshot(page, `late-list-${look.name}`);
  await page.getByText('Done sent late').click();
  await page.getByTestId('job-event').getByText('Sent late').waitFor();
  await expectAccessible(page);
  await screenshot(page, `late-move-${look.name}`);
  await button(page, 'Accept as done').click();
  await page.getByText("A technician's Done was accepted").scrollIntoViewIfNeeded();
  await screenshot(page, `late-history-${look.name}`);
  expect(await stored()).toMatchObject({ status: 'done', lateMove: null });
});

test("a finished job's pin can be corrected", async () => {
  const { admin, path, stored } = await jobWithTicket();
  const { lng } = await admin.ok('PATCH', `/${path}`, { status: 'done' });
  const page = await openApp(server, { as: admin, path });
  await button(page, 'Correct the pin').click();
  await picker(page).locator('canvas').waitFor();
  await dragPinEast(page, 100);
  await picker(page).getByRole('button').last().click();
  await page.getByText('Pin moved').waitFor();
  expect((await stored()).lng).toBeGreaterThan(lng);
});

test('an open ticket follows when its job is taken away, and unsent text is kept', async () => {
  const { technician, ticket, reassign } = await jobWithTicket();
  const page = await openApp(server, { as: technician, path: `tickets/${ticket.id}` });
  await button(page, 'Add work entry').click();
  await field(page, 'Work done').fill('Replaced the pu');
  await reassign();
  await page.getByText('This ticket is not available').waitFor();
  await screenshot(page, 'ticket-withdrawn');
  await button(page, 'Review').click();
  expect(await page.getByRole('dialog').innerText()).toContain('Replaced the pu');
});

test.each([false, true])(
  "another customer takes the first one's ticket off (kept: %s)",
  async (kept) => {
    const { admin, ticket, path, stored } = await jobWithTicket();
    const page = await openApp(server, { as: admin, path });
    await button(page, 'Edit job').click();
    await field(page, 'Customer phone (optional)').fill('0501 234 56 71');
    await field(page, 'Customer name').fill('Ada');
    await button(page, /^Keep the job's earlier address/).click();
    await button(page, /^Keep ticket/).scrollIntoViewIfNeeded();
    await screenshot(page, 'job-ticket-off');
    if (kept) await button(page, /^Keep ticket/).click();
    await button(page, 'Save job').click();
    await expect
      .poll(stored, SOON)
      .toMatchObject({ customerName: 'Ada', ticketId: kept ? ticket.id : null });
  },
);

test('cancelling a ticket asks about its job', async () => {
  const { counter, ticket, stored } = await jobWithTicket();
  const page = await openApp(server, { as: counter, path: `tickets/${ticket.id}` });
  await button(page, 'Cancel ticket').click();
  await page.getByRole('checkbox', { name: 'Also cancel its open job', checked: true }).waitFor();
  await screenshot(page, 'ticket-cancel-job');
  await page.getByRole('dialog').getByRole('button', { name: 'Cancel ticket' }).click();
  await expect.poll(stored, SOON).toHaveProperty('status', 'cancelled');
});
