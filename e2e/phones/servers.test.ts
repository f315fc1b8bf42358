import { readFileSync } from 'node:fs';
import { inviteAppLink } from '@service-tracking/domain/accounts/serverAddress';
import { DAY } from '@service-tracking/domain/common/time';
import { describe, expect, test } from 'vitest';
import { fromRoot } from '../../scripts/paths';
import { bundle, PASSWORD, Phone, PLACE, PLATFORMS, serverForFile } from './support';

const OTHER = 'https://other.example';
const [builtIn, other] = await Promise.all([
  serverForFile(),
  serverForFile({ env: { PUBLIC_URL: OTHER } }),
]);
const others = { [OTHER]: other };

const builtWith = (platform, address: string) =>
  bundle(platform, [/https:\/\/shop\.example/g, address]);
const sentTo = (phone: Phone, origin: string) =>
  phone.network.requests
    .filter(({ url }) => url.origin === origin)
    .map(({ url, headers, body }) => `${url.pathname} ${headers.get('authorization')} ${body}`);

async function changeServer(phone: Phone, address: string) {
  await phone.press('Change server');
  await phone.fill({ 'Server address': address });
  await phone.press('Connect');
  await phone.seeNo('Server address');
}

async function signOut(phone: Phone) {
  await phone.go('account');
  await phone.press('Sign out');
  await phone.see('Sign out?');
  await phone.press(/^Sign out( anyway)?$/);
  await phone.seeRoute('SignIn');
}

describe.each(PLATFORMS)('%s', (platform) => {
  test('an invite takes a build with no server to its shop, once the user has agreed', async () => {
    const script = builtWith(platform, '');
    const owner = await new Phone(platform, builtIn, { others, script }).open();
    await owner.see('Connect to your shop');
    for (const [typed, refusal] of [
      ['Corner Repairs', /^Enter an address/],
      ['http://other.example', /^Phones refuse plain/],
      ['localhost:3000', /only on the server's own computer/],
      ['nobody.example', /^No Service Tracking server answers/],
    ] as const) {
      await owner.fill({ 'Server address': typed });
      await owner.press('Connect');
      await owner.see(refusal);
    }
    await owner.fill({ 'Server address': ' Other.example/app/ ' });
    await owner.press('Connect');
    await owner.signIn(await other.createShop());
    await owner.go('staff');
    await owner.press('Invite');
    await owner.press('Technician');
    await owner.see("QR code of the invite's link");
    const link = new URL((await owner.see(/^https:\/\/other.example\/app\/join/)).text);
    await owner.press('Share');
    await owner.until(() =>
      expect(owner.shared).toEqual([{ message: expect.stringContaining(link.href) }]),
    );

    const invite = inviteAppLink(link.origin, link.searchParams.get('code')!);
    const phone = await new Phone(platform, builtIn, { others, script }).open(invite);
    await phone.see('Use other.example?');
    await phone.press('Cancel');
    await phone.see('Connect to your shop');
    expect(phone.network.requests).toEqual([]);

    await phone.open(invite);
    await phone.press('Use this server');
    await phone.fill({
      'Your name': 'Tomás',
      'E-mail': `${platform}@example.com`,
      Password: PASSWORD,
    });
    await phone.press('Join shop');
    await phone.see('Off shift');
    await phone.open(invite);
    await phone.see(/sign out first/);

    await signOut(phone);
    phone.kill();
    // As Android does, when the app is reopened from the recent apps.
    await phone.open(invite);
    await phone.seeRoute('SignIn');
    await phone.see('other.example');
    phone.kill();
    await phone.open(`${invite}&tap=2`);
    await phone.seeRoute('Join');
  });

  test('what waits for one server stays with it, and its tokens go to no other', async () => {
    const [first, second] = await Promise.all([builtIn.createTeam(), other.createTeam()]);
    const phone = await new Phone(platform, builtIn, { others }).signIn(first.technician);
    await phone.see('Off shift');
    const secrets = [...phone.keychain.values()].flatMap(
      (text) => text.match(/(?<=Token":")[^"]+/g) ?? [],
    );
    expect(secrets).toHaveLength(2);
    phone.network.up = false;
    await phone.press('On shift');
    await phone.press('Continue');
    await phone.see('On shift. Sharing your location.');
    await phone.sight(PLACE);
    await signOut(phone);

    phone.network.intercept = ({ url }, forward) =>
      url.origin === OTHER ? forward() : Promise.reject(new Error('The first server is down'));
    phone.network.up = true;
    await changeServer(phone, OTHER);
    await phone.signIn(second.technician);
    await phone.see('Off shift');
    await signOut(phone);
    const tokens = sentTo(phone, 'https://shop.example').flatMap(
      (sent) => sent.match(/Bearer \S+/) ?? [],
    );
    expect(tokens).not.toEqual([]);
    for (const secret of [...secrets, ...tokens, '/pings', 'startedAt']) {
      expect(sentTo(phone, OTHER).join()).not.toContain(secret);
    }

    phone.network.intercept = (_, forward) => forward();
    await changeServer(phone, 'shop.example');
    await phone.signIn(first.technician);
    await phone.until(async () =>
      expect((await first.admin.rowOf(first.technician)).position).toMatchObject(PLACE),
    );
  });
});

test('a sign-in that is answered after a change of server begins no session', async () => {
  const { session } = await builtIn.createShop();
  const phone = await new Phone('android', builtIn, { others }).open();
  let release;
  phone.network.intercept = async ({ url }, forward) => {
    const reply = await forward();
    if (url.pathname === '/auth/sign-in' && !release) await new Promise((done) => (release = done));
    return reply;
  };
  await phone.fill({ 'E-mail': session.email, Password: PASSWORD });
  await phone.press('Sign in');
  await phone.until(() => expect(release).toBeDefined());
  await changeServer(phone, OTHER);
  expect(await phone.textIn('Password')).toBe('');

  release();
  await phone.fill({ 'E-mail': session.email, Password: 'not the password' });
  await phone.press('Sign in');
  await phone.see(/wrong/i);
  expect(phone.keychain.size).toBe(0);
});

test('a server that answers after the user has signed in elsewhere is not taken up', async () => {
  const phone = await new Phone('android', builtIn, { others }).open();
  let release;
  phone.network.intercept = ({ url }, forward) =>
    url.origin === OTHER ? new Promise((done) => (release = done)) : forward();
  await phone.press('Change server');
  await phone.fill({ 'Server address': OTHER });
  await phone.press('Connect');
  await phone.until(() => expect(release).toBeDefined());
  phone.back();
  await phone.signIn(await builtIn.createShop());

  release(Response.json({ status: 'ok' }));
  await phone.go('staff');
  await phone.see('1 person');
  expect(sentTo(phone, OTHER)).toEqual(['/health null undefined']);
});

describe('what 0.1.0 stored', () => {
  const saved = JSON.parse(readFileSync(fromRoot('e2e/simulation/releases/0.1.0.json'), 'utf8'));
  const positionsOn = (phone: Phone) =>
    [...phone.disk.keys()].filter((key) => key.startsWith('location.pings'));

  async function updatedPhone() {
    const phone = new Phone('android', builtIn, { others });
    for (const store of ['disk', 'keychain']) {
      for (const key in saved[store]) phone[store].set(key, JSON.stringify(saved[store][key]));
    }
    phone.network.up = false;
    await phone.open();
    await phone.see('My day');
    return phone;
  }

  test('stays with the built-in server when a later build has another', async () => {
    const phone = await updatedPhone();
    const positions = positionsOn(phone);
    phone.kill();
    phone.script = builtWith('android', OTHER);
    phone.network.up = true;
    await phone.open();
    await phone.see('other.example');
    expect(sentTo(phone, OTHER).filter((sent) => !sent.endsWith(' null undefined'))).toEqual([]);
    expect(positionsOn(phone)).toEqual(positions);
  });

  test('loses its positions 30 days after the phone has left for another server', async () => {
    const phone = await updatedPhone();
    phone.kill();
    phone.disk.set('location.pings.unsent.0', '{}');
    const leave = async (daysAgo: number) => {
      const leftAt = phone.clock.now() - daysAgo * DAY;
      phone.disk.set('server.leftAt.https://shop.example', String(leftAt));
      phone.disk.set('server.chosen', OTHER);
      await phone.open();
      phone.kill();
    };
    await leave(29);
    expect(positionsOn(phone)).not.toEqual([]);
    await leave(31);
    expect(positionsOn(phone)).toEqual([]);
  });
});
