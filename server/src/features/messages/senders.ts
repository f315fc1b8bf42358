import { Socket } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '@service-tracking/domain/common/time';
import type { Channel } from '@service-tracking/domain/messages/schemas';
import { createTransport } from 'nodemailer';
import { smsRequestBody } from '../../common/smsRequest';
import { isLoopback, type Settings } from '../../settings';

const STAND_IN_DELAY_MS = 5 * SECOND;

interface SendOptions {
  /** The same on every attempt, so that a receiver can tell a repeat. */
  id: string;
  subject: string;
  signal: AbortSignal;
}

/** A send that did not go through. Staff read the message, so it never quotes the other side. */
export class SendError extends Error {}

/** For a connection that failed. Nodemailer overwrites Node's error code, so the text is read. */
function unreachable(receiver: string, cause: unknown): SendError {
  const reason = /certificate/i.test(String(cause))
    ? "'s certificate is self-signed, expired or for another name"
    : ' could not be reached';
  return new SendError(receiver + reason, { cause });
}

async function sendSms(
  url: string,
  settings: Settings,
  sms: { to: string; body: string },
  { id, signal }: SendOptions,
): Promise<void> {
  const authorization = settings.SMS_GATEWAY_AUTHORIZATION;
  const response = await fetch(url, {
    method: 'POST',
    headers: {
      'content-type': settings.SMS_GATEWAY_CONTENT_TYPE,
      'idempotency-key': id,
      ...(authorization && { authorization }),
    },
    body: smsRequestBody(settings, sms),
    // Following one would turn the request into a GET, and count a sign-in page as success.
    redirect: 'manual',
    signal,
  }).catch((error: Error) => {
    throw unreachable('The SMS gateway', error.cause);
  });
  response.body?.cancel().catch(() => {});
  if (!response.ok) throw new SendError(`The SMS gateway refused it (HTTP ${response.status})`);
}

async function sendMail(
  url: string,
  { from, to, body }: Record<'from' | 'to' | 'body', string>,
  { id, subject, signal }: SendOptions,
): Promise<void> {
  const { password, hostname } = new URL(url);
  const crossesNetwork = !isLoopback(hostname);
  const transport = createTransport({
    url,
    // A password never crosses a network in the clear.
    requireTLS: password !== '' && crossesNetwork,
    // A mail server on this machine usually has a self-signed certificate.
    tls: { rejectUnauthorized: crossesNetwork },
    // Nodemailer takes no signal, but fails the send when its socket is closed.
    socket: new Socket({ signal }).on('error', () => {}),
  });
  await transport
    .sendMail({
      from,
      to: { name: '', address: to },
      subject,
      text: body,
      messageId: `<${id}@${from.split('@')[1]}>`,
      headers: { 'Auto-Submitted': 'auto-generated' },
    })
    .catch((cause: { code?: string; responseCode?: number }) => {
      if (!cause.responseCode) throw unreachable('The mail server', cause);
      throw new SendError(
        cause.code === 'ETLS'
          ? 'The mail server would not encrypt the connection'
          : `The mail server refused it (code ${cause.responseCode})`,
        { cause },
      );
    });
}

/** Plays a sender's part, and delivers nothing. */
async function sendToStandIn(mode: Settings['SMS_STAND_IN'], signal: AbortSignal): Promise<void> {
  if (mode === 'refuse') throw new SendError('The stand-in is set to refuse messages');
  if (mode === 'delay') await sleep(STAND_IN_DELAY_MS, null, { signal });
}

/** Resolves once the message has been taken, and rejects if it was not or `signal` aborts. */
type Send = (channel: Channel, to: string, body: string, options: SendOptions) => Promise<void>;

export function senderFor(settings: Settings): Send {
  const { SMS_GATEWAY_URL, SMTP_URL, MAIL_FROM } = settings;
  return (channel, to, body, options) => {
    if (channel === 'sms') {
      return SMS_GATEWAY_URL
        ? sendSms(SMS_GATEWAY_URL, settings, { to, body }, options)
        : sendToStandIn(settings.SMS_STAND_IN, options.signal);
    }
    return SMTP_URL && MAIL_FROM
      ? sendMail(SMTP_URL, { from: MAIL_FROM, to, body }, options)
      : sendToStandIn(settings.EMAIL_STAND_IN, options.signal);
  };
}
