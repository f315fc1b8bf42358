import { mkdir, writeFile } from 'node:fs/promises';
import { TERMS_ROOM } from '@service-tracking/domain/slip/paper';
import type { Page } from 'playwright-core';
import { describe, expect, onTestFinished, test } from 'vitest';
import { fromRoot } from '../../scripts/paths';
import { createTicket, CUSTOMER } from '../../server/src/__tests__/support/testTickets';
import {
  expectAccessible,
  LOOKS,
  openApp,
  screenshot,
  serverForFile,
  WANTS_SCREENSHOTS,
} from './support';
import { sharedBrowser } from './support/browser';
import { CAN_READ_PDF, decodeQrCode, readPdf } from './support/readPaper';

const PUBLIC_URL = 'https://repairs.example.com';
const server = await serverForFile({ env: { PUBLIC_URL } });

const ORDINARY = {
  serial: '356938035643809',
  fault: 'Dropped on the stairs. The screen is cracked, and touch fails along the bottom edge.',
  accessories: ['Case', 'Charger', 'SIM card'],
  condition: 'Scuffed at the top left corner',
  unlockType: 'pin',
  unlockValue: 'open-sesame',
};

/** A headless browser shows no dialog, so this notes the document that would be in it. */
function notePrinting() {
  addEventListener('DOMContentLoaded', () =>
    new MutationObserver(() =>
      document.querySelectorAll('iframe').forEach(({ contentWindow: frame }) => {
        frame.print = () =>
          (window.printed = `<!doctype html>${frame.document.documentElement.outerHTML}`);
      }),
    ).observe(document.body, { childList: true }),
  );
}

async function openSlip(fields = {}, shopChange = {}, options = {}) {
  const { admin, counter } = await server.createTeam();
  const contact = { phone: '0212 555 01 23', address: '12 Bankalar Caddesi, Karaköy, İstanbul' };
  await admin.ok('PATCH', '/shop', { ...contact, ...shopChange });
  const ticket = await createTicket(counter, { ...ORDINARY, ...fields });
  const prepare = (page: Page) => page.addInitScript(notePrinting);
  const page = await openApp(server, {
    as: counter,
    path: `slip/${ticket.id}`,
    prepare,
    ...options,
  });
  const preview = page.getByTitle('Preview of the A5 slip').contentFrame();
  await preview.getByText(ticket.trackingNo, { exact: true }).waitFor();
  return { page, ticket };
}

/** Presses Print, and does what "Save as PDF" does with the document. */
async function printToPdf(page: Page, name: string, font?: string) {
  await page.getByRole('button', { name: 'Print', exact: true }).click();
  const html = await (await page.waitForFunction('window.printed')).jsonValue();
  const printer = await (await sharedBrowser()).newPage();
  await printer.setContent(html);
  if (font) await printer.addStyleTag({ content: `body { font-family: ${font} }` });
  const pdf = readPdf(await printer.pdf({ preferCSSPageSize: true }));
  await printer.close();

  if (WANTS_SCREENSHOTS) {
    await mkdir(fromRoot('e2e/screenshots'), { recursive: true });
    for (let number = 1; number <= pdf.pages.length; number++) {
      await writeFile(fromRoot('e2e/screenshots', `${name}-${number}.png`), pdf.picture(number));
    }
  }
  return { ...pdf, html };
}

describe.runIf(CAN_READ_PDF)('the PDF (needs poppler-utils)', () => {
  test('acceptance check 7: Print slip gives an A5 PDF with the tracking number and QR code', async () => {
    const { page, ticket } = await openSlip();
    const { sizeMm, pages, picture, html } = await printToPdf(page, 'slip-pdf');
    expect(sizeMm).toEqual([148, 210]);
    expect(decodeQrCode(picture(1))).toBe(`${PUBLIC_URL}/app/track/${ticket.trackingNo}`);

    expect(pages).toHaveLength(1);
    const date = new Date(ticket.createdAt).toLocaleDateString('en-GB', {
      timeZone: 'Europe/Istanbul',
      dateStyle: 'long',
    });
    const texts = [
      'Corner Repairs',
      ticket.trackingNo,
      CUSTOMER.name,
      'Fairphone 5',
      ORDINARY.fault,
    ];
    for (const text of [...texts, 'Case, Charger, SIM card', date, 'Please keep this slip']) {
      expect(pages[0]).toContain(text);
    }
    expect(html).not.toMatch(/open-sesame|Print slip/);
  });

  test('six terms, a 170-character fault and a two-line address fit one page in a wide font', async () => {
    const fault = `${ORDINARY.fault} It also restarts when it is warm, and the speaker crackles in calls since last Tuesday.`;
    const slipTerms = [
      '1. Bring this slip when you collect your device. We may ask for proof of identity.',
      '2. Back up your data. We are not liable for data that is lost during a repair.',
      '3. An estimate is free. We ask you before any work that would cost more than it.',
      '4. Parts and labour are guaranteed for 90 days, except for liquid or impact damage.',
      '5. Opening a device may end its maker’s warranty and its resistance to water.',
      '6. A device that is not collected within 90 days of being ready may be recycled.',
    ].join('\n');
    const address = '12 Bankalar Caddesi\nKaraköy, İstanbul';
    const { page } = await openSlip({ fault }, { slipTerms, address });
    const { pages } = await printToPdf(page, 'slip-wide-pdf', '"DejaVu Sans", Verdana');
    expect(pages).toEqual([expect.stringContaining('may be recycled.')]);
    const preview = page.getByTitle('Preview of the A5 slip').contentFrame();
    expect(await preview.getByText('Bankalar').innerText()).toBe(address);

    const line = slipTerms.replaceAll('\n', ' ').slice(0, TERMS_ROOM.charactersInLine);
    const pagesWith = async (lines: number) => {
      const full = await openSlip(
        { fault },
        { address, slipTerms: Array(lines).fill(line).join('\n') },
      );
      return (await printToPdf(full.page, 'slip-full-pdf', '"DejaVu Sans", Verdana')).pages.length;
    };
    expect([await pagesWith(TERMS_ROOM.lines), await pagesWith(2 * TERMS_ROOM.lines)]).toEqual([
      1, 2,
    ]);
  });

  test('a 1,500-character fault with line breaks and <b>&", and long terms, are printed literally and whole', async () => {
    const lines = Array.from(
      { length: 40 },
      (_, line) => `Line ${line}: <b>&"no sound"</b> &amp; hum`,
    );
    const fault = lines.join('\n');
    const slipTerms = Array.from(
      { length: 30 },
      (_, term) => `${term}. We keep a <device> for ninety days after it is ready.`,
    ).join(' ');
    expect(fault.length).toBeGreaterThanOrEqual(1500);

    const { page, ticket } = await openSlip({ fault }, { slipTerms, name: '</title><i>Fix' });
    await screenshot(page, 'slip-long');
    const { pages, picture } = await printToPdf(page, 'slip-long-pdf');
    expect(pages.length).toBeGreaterThan(1);
    expect(pages[0]).toContain('</title><i>Fix');
    expect(pages[0]).toContain(ticket.trackingNo);
    expect(decodeQrCode(picture(1))).toContain(ticket.trackingNo);
    for (const text of [lines.join(' '), slipTerms]) expect(pages.join(' ')).toContain(text);
  });

  test('without PUBLIC_URL the code holds the number', async () => {
    server.services.settings.PUBLIC_URL = undefined;
    onTestFinished(() => void (server.services.settings.PUBLIC_URL = PUBLIC_URL));
    const { page, ticket } = await openSlip();
    const { picture } = await printToPdf(page, 'slip-no-link-pdf');
    expect(decodeQrCode(picture(1))).toBe(ticket.trackingNo);
  });
});

test.each(LOOKS)(
  'the preview, and a code to scan off the screen: $name',
  async ({ name, ...look }) => {
    const { page, ticket } = await openSlip({}, {}, { ...look, deviceScaleFactor: 1 });
    await expectAccessible(page);
    await screenshot(page, `slip-${name}`);

    await page.getByRole('button', { name: 'Show QR code' }).click();
    await expectAccessible(page);
    await screenshot(page, `slip-code-${name}`);
    const code = await page.getByRole('img', { name: /QR code of ticket/ }).screenshot();
    expect(decodeQrCode(code)).toBe(`${PUBLIC_URL}/app/track/${ticket.trackingNo}`);
  },
);
