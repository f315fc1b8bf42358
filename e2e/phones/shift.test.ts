import { HOUR, SECOND } from '@service-tracking/domain/common/time';
import { describe, expect, test } from 'vitest';
import { createTicket, Phone, PLACE, PLATFORMS, serverForFile } from './support';

const server = await serverForFile();

const north = (metres: number) => ({
  ...PLACE,
  lat: Number((PLACE.lat + metres / 111_195).toFixed(6)),
});

async function goOnShift(phone: Phone) {
  await phone.press('On shift');
  await phone.press('Continue');
  await phone.see('On shift. Sharing your location.');
}

describe.each(PLATFORMS)('%s', (platform) => {
  test("a shift goes from the toggle to the admin's marker, also with the app closed", async () => {
    const { admin, technician } = await server.createTeam();
    const owner = await new Phone(platform, server).signIn(admin);
    await owner.press('Map');
    const seeMarker = (marker: object) =>
      owner.until(() => expect(owner.map.markers).toMatchObject([marker]));

    const phone = await new Phone(platform, server).signIn(technician);
    await goOnShift(phone);
    await phone.sight(PLACE);
    await seeMarker({ ...PLACE, label: expect.stringContaining('A technician') });
    expect([...phone.noticesDueInS.keys()]).toEqual(['sharing-stopped']);

    phone.kill();
    server.clock.advance(20 * SECOND);
    await phone.sight(north(120));
    await seeMarker(north(120));
    expect(phone.views.root.children).toEqual([]);

    await phone.open();
    await phone.see('On shift. Sharing your location.');
    await phone.press('On shift');
    await seeMarker({ label: expect.stringContaining('Off shift') });
    expect([phone.locationTask, phone.noticesDueInS.size]).toEqual([null, 0]);
  });

  test('in a pocket, a new job and a forgotten shift each bring a notice', async () => {
    const { admin, technician } = await server.createTeam();
    const phone = await new Phone(platform, server).signIn(technician);
    await goOnShift(phone);
    phone.leave();
    const seeNotices = (...titles: string[]) =>
      phone.until(() =>
        expect([...phone.notices.values()].map(({ title }) => title)).toEqual(titles),
      );

    const job = await admin.createJob(technician, { title: 'Boiler' });
    await phone.sight(PLACE);
    await seeNotices('New job: Boiler');

    server.clock.advance(10 * HOUR);
    await phone.sight(north(120));
    await seeNotices('New job: Boiler', 'Still on shift?');

    await phone.tapNotice(job.id);
    await phone.seeRoute('Job');
    phone.kill();
    await phone.open();
    await phone.seeRoute('Jobs');
    phone.kill();
    await phone.tapNotice(job.id);
    await phone.seeRoute('Job');
  });

  test('setting off for a job starts the shift, which a second phone shows and ends', async () => {
    const { admin, technician } = await server.createTeam();
    const job = await admin.createJob(technician);
    const phone = await new Phone(platform, server).signIn(technician);
    await phone.go(`jobs/${job.id}`);
    await phone.press('Mark En route');
    await phone.see('Start your shift?');
    await phone.press('Start shift');
    await phone.press('Continue');
    await phone.see('On shift. Sharing your location.');
    await phone.until(async () => expect((await admin.rowOf(technician)).shift).not.toBeNull());

    const second = await new Phone(platform, server).signIn(technician);
    await second.see('On shift on another device');
    await second.press('On shift');
    await second.see('Off shift');
    await phone.sight(PLACE);
    await phone.until(() => expect(phone.locationTask).toBeNull());
  });

  test('a screen that fails to draw leaves the shift running', async () => {
    const { admin, technician } = await server.createTeam();
    const { id } = await createTicket(admin);
    const phone = await new Phone(platform, server).signIn(technician);
    await goOnShift(phone);

    phone.network.intercept = async ({ url }, forward) =>
      url.pathname === `/tickets/${id}` ? Response.json({ id }) : forward();
    await expect(phone.go(`tickets/${id}`).then(() => phone.see('Fault'))).rejects.toThrow(
      'TypeError',
    );
    await phone.see('This screen could not be shown');

    await phone.sight(PLACE);
    await phone.until(async () =>
      expect((await admin.rowOf(technician)).position).toMatchObject(PLACE),
    );
    await phone.press('Back');
    await phone.seeRoute('Jobs');
    await phone.see('On shift. Sharing your location.');
  });

  test("only our server's answer says whether the app is online", async () => {
    const phone = await new Phone(platform, server).signIn(await server.createShop());
    phone.network.up = false;
    phone.announce({ isInternetReachable: true });
    await phone.see(/^Offline/);

    phone.network.up = true;
    phone.announce({ isInternetReachable: false });
    await phone.seeNo(/^Offline/);
    expect(new Set(phone.network.requests.map(({ url }) => url.host))).toEqual(
      new Set(['shop.example']),
    );
  });
});
