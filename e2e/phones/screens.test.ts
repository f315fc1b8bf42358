import { readdirSync, readFileSync } from 'node:fs';
import { DAY, MINUTE } from '@service-tracking/domain/common/time';
import { describe, expect, test } from 'vitest';
import { fromRoot } from '../../scripts/paths';
import { createTicket, Phone, PLACE, PLATFORMS, serverForFile } from './support';

const server = await serverForFile({ env: { PUBLIC_URL: 'https://shop.example' } });
const team = await server.createTeam();
const { admin, technician } = team;
const ticket = await createTicket(admin);
const job = await admin.createJob(technician, { ticketId: ticket.id });
const shift = await technician.startShift(server.clock.iso(-30 * MINUTE));
await technician.sendPings(
  shift.id,
  Array.from({ length: 14 }, (_, step) => ({
    lat: PLACE.lat + 0.005 * Math.min(step, 6),
    at: server.clock.iso((2 * step - 28) * MINUTE),
  })),
);

const OFFICE = ['admin', 'counter'];
const STAFF = [...OFFICE, 'technician'];
const VISITOR = ['visitor'];

/** Each route's address, who has it, and what shows that it has loaded. */
const SCREENS: Record<string, [path: string, who: string[], shows: string | RegExp]> = {
  SignIn: ['sign-in', VISITOR, 'Forgot password?'],
  CreateShop: ['create-shop', VISITOR, 'Shop name'],
  Join: ['join', VISITOR, 'Invite code'],
  ResetPassword: ['reset-password', VISITOR, 'Reset code'],
  Track: [`track/${ticket.trackingNo}`, [...VISITOR, ...STAFF], /Fairphone/],
  Services: ['services', OFFICE, /Fairphone/],
  Map: ['map', ['admin'], /A technician/],
  Jobs: ['jobs', STAFF, /Boiler repair/],
  MyDay: ['my-day', ['technician'], 'Timeline'],
  Account: ['account', STAFF, 'Sign out'],
  Staff: ['staff', ['admin'], 'A technician'],
  Member: [`staff/${technician.id}`, ['admin'], 'Remove from shop'],
  ShopDetails: ['settings/shop', ['admin'], 'Save'],
  Templates: ['settings/messages', ['admin'], 'Save'],
  SlipTerms: ['settings/slip-terms', ['admin'], 'Save'],
  Subscription: ['settings/subscription', ['admin'], /trial/i],
  ChangePassword: ['account/password', STAFF, 'New password'],
  DeleteAccount: ['account/delete', STAFF, 'Delete account'],
  RegisterDevice: ['register', OFFICE, 'Brand'],
  Ticket: [`tickets/${ticket.id}`, STAFF, 'Cracked screen'],
  EditTicket: [`tickets/${ticket.id}/edit`, OFFICE, 'Brand'],
  Slip: [`slip/${ticket.id}`, STAFF, 'Share as PDF'],
  Job: [`jobs/${job.id}`, STAFF, 'Navigate'],
  JobForm: [`job-form?id=${job.id}`, OFFICE, 'Title'],
  Trail: [`trail/${technician.id}`, ['admin', 'technician'], 'Timeline'],
  Timesheet: ['timesheet', ['admin', 'technician'], 'Export CSV'],
};

test('every route of every navigator is in the table', () => {
  const folder = fromRoot('mobile/src/navigation');
  const source = readdirSync(folder)
    .filter((file) => file.endsWith('.tsx'))
    .map((file) => readFileSync(`${folder}/${file}`, 'utf8'));
  const routes = [...source.join().matchAll(/\.Screen\b[^>]*?name="(\w+)"/g)].map(
    ([, name]) => name,
  );
  // Tabs only holds other routes.
  expect(new Set(routes)).toEqual(new Set(['Tabs', ...Object.keys(SCREENS)]));
});

describe.each(PLATFORMS)('%s', (platform) => {
  test.each([...VISITOR, ...STAFF])('each screen of the %s opens, and no other', async (role) => {
    const phone = await new Phone(platform, server).open();
    if (role !== 'visitor') await phone.signIn(team[role]);

    for (const [route, [path, who, shows]] of Object.entries(SCREENS)) {
      await phone.go(path);
      expect(phone.views.route === route, `${route} opens`).toBe(who.includes(role));
      if (!who.includes(role)) continue;
      await phone.see(shows);
      await phone.seeNo(/^Loading$|could not be/);
      if (route === 'Map') await phone.until(() => expect(phone.map.markers).toHaveLength(2));
      if (route === 'Trail' || route === 'MyDay') {
        await phone.until(() => expect(phone.map.drawn('Polyline')).not.toEqual([]));
      }
    }
  });

  test("an admin sets a day's hours", async () => {
    const { id } = await admin.addStaff('technician', 'A leaver');
    await admin.ok('DELETE', `/staff/${id}`);
    const phone = await new Phone(platform, server).signIn(admin);
    await phone.go(`trail/${id}?day=${server.clock.iso(-2 * DAY).slice(0, 10)}`);
    for (const name of ['Set hours', 'Add a period', 'Forgot to clock in', 'Pay 8 h 30 min']) {
      await phone.press(name);
    }
    await phone.see(/^To pay: 8 h 30 min/);
  });

  test('the pattern pad and the address picker, which have no route, open', async () => {
    const phone = await new Phone(platform, server).signIn(admin);
    await phone.go('register');
    await phone.press('Draw pattern');
    await phone.see('Pattern grid');
    await phone.press('Close');

    await phone.go(`job-form?id=${job.id}`);
    await phone.press('Pick on the map');
    await phone.see('Pick the address');
    await phone.until(() => expect(phone.map.camera.centre).toEqual(PLACE));
  });
});
