import { expect, test } from 'vitest';
import { expectAccessible, LOOKS, openApp, screenshot, serverForFile } from './support';
import { field, press } from './support/forms';

const ORIGIN = 'https://repairs.example';
const server = await serverForFile({ env: { PUBLIC_URL: ORIGIN } });

test.each(LOOKS)("an invite's link offers the app: $name", async (look) => {
  const owner = await openApp(server, { ...look, as: await server.createShop(), path: 'staff' });
  await press(owner, 'Invite');
  await press(owner, /^Technician/);
  await owner.getByRole('img', { name: /^QR code/ }).waitFor();
  await expectAccessible(owner);
  await screenshot(owner, `invite-qr-${look.name}`);
  const link = await owner.getByText(`${ORIGIN}/app/join`).innerText();
  const code = await owner.getByTestId('invite-code').innerText();

  const page = await openApp(server, {
    ...look,
    path: link,
    async prepare(page) {
      await page.route(`${ORIGIN}/**`, async (route) => {
        const url = route.request().url().replace(ORIGIN, server.url);
        await route.fulfill({ response: await route.fetch({ url }) });
      });
      await page.addInitScript(() => (window.open = (url) => void (window.name = String(url))));
    },
  });
  expect(await field(page, 'Invite code').inputValue()).toBe(code);
  await expectAccessible(page);
  await screenshot(page, `join-from-link-${look.name}`);
  await press(page, 'Open in the app');
  expect(await page.evaluate(() => window.name)).toContain(
    `servicetracking://app/join?code=${code}&server=https%3A%2F%2Frepairs.example&tap=`,
  );
  await page.unrouteAll({ behavior: 'ignoreErrors' });
});
