import { readFileSync } from 'node:fs';
import { parseEnv } from 'node:util';
import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { expect, onTestFinished, test, vi } from 'vitest';
import { TestClock } from '../../../__tests__/support/testClock';
import { messagesBecome, PATIENCE } from '../../../__tests__/support/testMessages';
import {
  serverForFile,
  serverForTest,
  startTestServer,
} from '../../../__tests__/support/testServer';
import { createTicket, CUSTOMER } from '../../../__tests__/support/testTickets';
import { POSTGRES_URL, settingsForTest } from '../../../__tests__/support/testDatabase';
import { notifications } from '../../../persistence/schema';
import { readSettings } from '../../../settings';
import { senderFor } from '../senders';
import { PROVIDERS, startGateway, startMailServer, startProvider } from './receivers';

const SMS_ONLY = { customer: { ...CUSTOMER, email: '' } };
const DELIVERED = { state: 'sent', standIn: false };
const STAND_IN = { state: 'sent', standIn: true };
const OPTIONS = { id: '1', subject: '', signal: new AbortController().signal };

const server = await serverForFile({ clock: new TestClock().stop() });

/** A shop whose messages go to these senders until the test ends. */
async function openShop(env, fields = {}) {
  const admin = await server.createShop(fields);
  const { services } = server;
  const usual = services.settings;
  services.settings = readSettings({ ...server.env, ...env });
  onTestFinished(async () => {
    // So that no retry of this test's reaches the next one's senders.
    await services.db.delete(notifications);
    services.settings = usual;
  });
  return admin;
}

const mailThrough = (env, change = (url) => url, options = OPTIONS) =>
  senderFor(readSettings({ ...env, SMTP_URL: change(env.SMTP_URL) }))(
    'email',
    CUSTOMER.email,
    'Hello',
    options,
  );

test('an SMS reaches the gateway as the documented request', async () => {
  const gateway = await startGateway();
  const env = { SMS_GATEWAY_URL: gateway.url, SMS_GATEWAY_AUTHORIZATION: 'Bearer hunter2' };
  const admin = await openShop(env);
  const [sms] = await messagesBecome(admin, await createTicket(admin), [DELIVERED, STAND_IN]);
  const headers = {
    'content-type': 'application/json',
    authorization: 'Bearer hunter2',
    'idempotency-key': sms.id,
  };
  expect(gateway.received).toMatchObject([{ to: '+905012345678', body: sms.body, headers }]);
});

test('a customer named {shopName}, or with a line break in the name, is literal and in no header', async () => {
  const mail = await startMailServer();
  const admin = await openShop(mail.env, { shopName: 'Fix\r\nBcc: b@example.com' });
  const name = '{shopName}\r\nCc: c@example.com';
  const ticket = await createTicket(admin, { customer: { ...CUSTOMER, name } });
  await messagesBecome(admin, ticket, [STAND_IN, DELIVERED]);

  expect(mail.received).toMatchObject([{ recipients: [CUSTOMER.email] }]);
  const [{ headers, body }] = mail.received;
  expect(body).toContain(`Hello ${name},`);
  expect(headers).toMatch(new RegExp(`^Subject: Fix .*${ticket.trackingNo}, received$`, 'm'));
  expect(headers).not.toMatch(/^B?cc:|shopName/im);
});

test.each(Object.keys(PROVIDERS))("the manual's recipe for %s delivers any text", async (name) => {
  const manual = readFileSync(new URL('../../../../../docs/messages.md', import.meta.url), 'utf8');
  const env = parseEnv(manual.split(`### ${name}`)[1].split('```')[1].replace(/^sh/, ''));
  const { origin, received } = await startProvider(PROVIDERS[name]);
  const SMS_GATEWAY_URL = origin + new URL(env.SMS_GATEWAY_URL).pathname;
  const sms = { to: '+905012345678', body: 'Işık: "A&to=B" \\ 100% + {to} $&\n🙂' };
  await senderFor(readSettings({ ...env, SMS_GATEWAY_URL }))('sms', sms.to, sms.body, OPTIONS);
  expect(received).toEqual([sms]);
});

test.each([
  ['smtps', { secure: true }],
  ['smtp', { disabledCommands: [] }],
])(
  '%s to a server that wants TLS: a self-signed certificate will do on loopback',
  async (scheme, tls) => {
    const { env, received } = await startMailServer({ ...tls, allowInsecureAuth: false });
    const inScheme = (url) => url.replace('smtp', scheme);
    await mailThrough(env, inScheme);
    const checked = (url) => `${inScheme(url)}?tls.rejectUnauthorized=true`;
    await expect(mailThrough(env, checked)).rejects.toThrow("The mail server's certificate is");
    expect(received).toHaveLength(1);
  },
);

const refusal =
  (responseCode) =>
  (...args) =>
    args.at(-1)(Object.assign(new Error('No'), { responseCode }));

test.each([
  ['is too busy', { onConnect: refusal(421) }, '', 'refused it (code 421)'],
  ['knows no such recipient', { onRcptTo: refusal(550) }, '', 'refused it (code 550)'],
  ['has no STARTTLS', {}, '?requireTLS=true', 'would not encrypt'],
])('a mail server that %s has not taken the message', async (_, options, query, reason) => {
  const { env, received } = await startMailServer(options);
  await expect(mailThrough(env, (url) => url + query)).rejects.toThrow(reason);
  expect(received).toEqual([]);
});

test('a mail server that never greets is given up on', async () => {
  const patience = new AbortController();
  const { env } = await startMailServer({ onConnect: () => patience.abort() });
  const sending = mailThrough(env, undefined, { ...OPTIONS, signal: patience.signal });
  await expect(sending).rejects.toThrow('could not be reached');
});

test('refusals are explained, with no secret in the ticket or the log', async () => {
  const [gateway, mail] = [await startGateway(), await startMailServer()];
  gateway.answer = (response) => response.writeHead(401).end('Bad key swordfish');
  const admin = await openShop({
    ...mail.env,
    SMTP_URL: mail.env.SMTP_URL.replace('hunter2', 'swordfish'),
    SMS_GATEWAY_URL: `${gateway.url}?key=swordfish`,
  });
  await messagesBecome(admin, await createTicket(admin), [
    { state: 'queued', error: 'The SMS gateway refused it (HTTP 401)' },
    { state: 'queued', error: 'The mail server refused it (code 535)' },
  ]);
  expect(server.logLines.join()).toContain('A message was not sent');
  expect(server.logLines.join()).not.toMatch(/swordfish|905012345678/);
});

test.each([
  ['redirects', (response) => response.writeHead(302, { location: '/in' }).end(), /HTTP 302/],
  ['hangs up', (response) => response.destroy(), /could not be reached/],
])('a gateway that %s has not taken the message', async (_, answer, reason) => {
  const gateway = Object.assign(await startGateway(), { answer });
  const send = senderFor(readSettings({ SMS_GATEWAY_URL: gateway.url }));
  await expect(send('sms', '+905012345678', 'Hello', OPTIONS)).rejects.toThrow(reason);
});

test('senders that never answer: the message is retried, and others are not held up', async () => {
  const [patience, { timeout }] = [new AbortController(), AbortSignal];
  const timer = vi
    .spyOn(AbortSignal, 'timeout')
    .mockImplementation((ms) => (ms === 20 * SECOND ? patience.signal : timeout(ms)));
  onTestFinished(() => timer.mockRestore());
  const gateway = await startGateway();
  gateway.answer = (response) => gateway.received.length > 1 && response.end();
  const mail = await startMailServer({ onData: (stream) => stream.resume() });
  const admin = await openShop({ ...mail.env, SMS_GATEWAY_URL: gateway.url });
  const stuck = await createTicket(admin);
  await expect.poll(() => gateway.received, PATIENCE).toHaveLength(1);

  const customer = { name: 'Ada', phone: '0501 234 56 79' };
  await messagesBecome(admin, await createTicket(admin, { customer }), [DELIVERED]);
  const inFlight = { state: 'queued', attempts: 1, error: null };
  await messagesBecome(admin, stuck, [inFlight, inFlight]);

  timer.mockRestore();
  patience.abort();
  await messagesBecome(admin, stuck, Array(2).fill({ error: 'The sender did not answer in time' }));
  server.clock.advance(MINUTE);
  await messagesBecome(admin, stuck, [{ ...DELIVERED, attempts: 2 }, { attempts: 2 }]);
});

test('the server stops mid-send: the message is retried under the same key', async () => {
  const [gateway, database] = [await startGateway(), await settingsForTest()];
  gateway.answer = (response) => gateway.received.length > 1 && response.end();
  const env = { ...database, SMS_GATEWAY_URL: gateway.url };
  const first = await startTestServer({ env });
  const admin = await first.createShop();
  const ticket = await createTicket(admin, SMS_ONLY);
  await expect.poll(() => gateway.received, PATIENCE).toHaveLength(1);
  await first.close();

  first.clock.advance(MINUTE);
  const second = await serverForTest({ env, clock: first.clock });
  const [{ id }] = await messagesBecome(admin.through(second.url), ticket, [DELIVERED]);
  expect(gateway.received.map(({ headers }) => headers['idempotency-key'])).toEqual([id, id]);
});

test.runIf(POSTGRES_URL)('two processes send no message twice', async () => {
  const gateway = await startGateway();
  const env = { SMS_GATEWAY_URL: gateway.url };
  const admin = await openShop(env);
  await serverForTest({ env: { ...server.env, ...env }, clock: server.clock });

  // Refused at first, so that all of them fall due at one instant in both processes.
  gateway.answer = (response) => response.writeHead(503).end();
  const tickets = await Promise.all(
    Array.from({ length: 60 }, () => createTicket(admin, SMS_ONLY)),
  );
  for (const ticket of tickets)
    await messagesBecome(admin, ticket, [{ error: expect.any(String) }]);
  gateway.answer = (response) => setTimeout(() => response.end(), 600);
  server.clock.advance(MINUTE);
  for (const ticket of tickets)
    await messagesBecome(admin, ticket, [{ ...DELIVERED, attempts: 2 }]);
  expect(gateway.received).toHaveLength(2 * tickets.length);
});

test.each([
  [{ SMTP_URL: 'smtp://mail.example.com' }, 'MAIL_FROM'],
  [{ SMTP_URL: 'mail.example.com', MAIL_FROM: 'a@example.com' }, 'SMTP_URL'],
  [{ SMS_GATEWAY_URL: 'https://a:b@sms.example.com' }, 'SMS_GATEWAY_URL'],
  [{ SMS_GATEWAY_CONTENT_TYPE: 'text/xml' }, 'SMS_GATEWAY_CONTENT_TYPE'],
  [{ SMS_GATEWAY_BODY: 'to={to}&text={body}' }, 'SMS_GATEWAY_BODY'],
  [{ SMS_GATEWAY_BODY: '{"to": {to}, "text": {body}}' }, 'SMS_GATEWAY_BODY'],
  [{ SMS_GATEWAY_BODY: '{"to": "{to}", "text": "{text}"}' }, 'SMS_GATEWAY_BODY'],
  [{ SMS_GATEWAY_BODY: '["{from}", "{to}", "{body}"]' }, 'SMS_GATEWAY_BODY'],
  [{ SMS_STAND_IN: 'sometimes' }, 'SMS_STAND_IN'],
])('the settings %j are refused', (env, name) => {
  expect(() => readSettings(env)).toThrow(`Set ${name} to `);
});
