import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, it } from 'node:test';
import { startMailbox } from '../../scripts/lib/mailbox.js';
import { deleteDraft, voidInvoice } from '../../src/data/invoices/writing.js';
import { saveProfile } from '../../src/data/profile.js';
import { MAX_PDF_BYTES } from '../../src/domain/invoices/invoice.js';
import { Refusal } from '../../src/domain/refusal.js';
import { mailInvoice } from '../../src/services/invoices/sending.js';
import { syncRecords } from '../../src/services/sync/sync.js';
import { addCompany, addShift } from '../../src/testing/examples.js';
import { BANK, makePdf, pagesOf } from '../../src/testing/invoices.js';
import { addDraft, shown } from '../../src/testing/invoiceSteps.js';
import { nodeApi } from '../../src/testing/nodeApi.js';
import { openNodeDevice } from '../../src/testing/nodeDevice.js';
import { startTestServer } from '../testing.js';

const mailbox = await startMailbox();
const mailing = await startTestServer({ SMTP_URL: mailbox.url });
after(() => Promise.all([mailing.stop(), mailbox.stop()]));

const pdfOfSize = (bytes) => Buffer.from('%PDF-'.padEnd(bytes)).toString('base64');

async function workerWithDraft(server = mailing, { mails } = mailbox) {
  const session = await server.addAccount();
  const [api, device] = [nodeApi(server.address, session), await openNodeDevice({ at: '2025-01-20' })];
  const sync = () => syncRecords(device, api);
  await device.write(saveProfile, { name: 'Mai Tran', state: 'NSW', bsb_enc: 'sealed', account_enc: 'sealed' });
  const payerId = await addCompany(device);
  const id = await addDraft(device, payerId, [await addShift(device, payerId, '2025-01-13', { worked: true })]);
  await sync();
  const tools = { connection: device, api, sync, makePdf, openBankDetails: async () => ({ status: 'open', ...BANK }) };
  return {
    session,
    device,
    payerId,
    id,
    api,
    sync,
    send: async (to, { copy, ...overrides } = {}) =>
      mailInvoice({ ...tools, ...overrides }, await shown(device, id), to, copy),
    post: (body, token = session.accessToken) =>
      server.call('POST', `/invoices/${id}/send`, {
        token,
        body: { to: 'pay@example.com', pdf: pdfOfSize(9), ...body },
      }),
    mails: () => mails.filter((mail) => mail.replyTo?.value[0].address === session.user.email),
    status: async () => (await sync(), (await shown(device, id)).status),
  };
}

it('mails the PDF with the user as Reply-To, and keeps neither it nor the bank numbers', async () => {
  const { send, mails, status } = await workerWithDraft();
  await send('pay@example.com');
  const [{ to, subject, text, attachments }] = mails();
  assert.deepEqual([to.text, subject], ['pay@example.com', 'Invoice INV-2027-0001 from Mai Tran']);
  assert.match(text, /Total: \$240\.00/);
  assert.equal(attachments[0].filename, 'INV-2027-0001.pdf');
  assert.match((await pagesOf(attachments[0].content)).join(), /90817263/);
  assert.equal(await status(), 'sent');
  for (const { name } of await mailing.app.db.introspection.getTables()) {
    const rows = await mailing.app.db.selectFrom(name).selectAll().execute();
    assert.doesNotMatch(JSON.stringify(rows), /90817263|%PDF-|JVBERi0/);
  }
});

it('sends one mail for requests at the same moment', async () => {
  const { post, mails, status } = await workerWithDraft();
  const replies = await Promise.all([post(), post(), post({ to: 'PAY@example.com' })]);
  assert.equal(replies.filter(({ body }) => body.sentBefore === false).length, 1);
  assert.deepEqual([mails().length, await status()], [1, 'sent']);
});

it('sends one mail when the reply is lost and the user tries again', async () => {
  const { send, api, mails, status } = await workerWithDraft();
  const deaf = { signed: (request) => api.signed(request).then(() => Promise.reject(new Refusal('timedOut'))) };
  await assert.rejects(send('pay@example.com', { api: deaf }), { code: 'invoiceUnsure' });
  assert.deepEqual(await send('pay@example.com'), { sentBefore: true });
  assert.deepEqual([mails().length, await status()], [1, 'sent']);
});

it('sends the payer a copy each time that one is asked for, and each copy once', async () => {
  const { send, mails } = await workerWithDraft();
  await send('pay@example.com');
  const copy = randomUUID();
  assert.deepEqual(await send('pay@example.com', { copy }), { sentBefore: false });
  assert.deepEqual(await send('pay@example.com', { copy }), { sentBefore: true });
  assert.equal(mails().length, 2);
  await send('pay@example.com', { copy: randomUUID() });
  assert.equal(mails().length, 3);
});

/** A mail server that takes each mail, and says nothing until `answer()`. `taken` is when it has the first. */
async function withSilentMailServer(test, { query = '', mailAnswerMs }) {
  let [answer, noteTaken] = [];
  const answered = new Promise((resolve) => (answer = resolve));
  const taken = new Promise((resolve) => (noteTaken = resolve));
  const silent = await startMailbox({ beforeAnswering: () => (noteTaken(), answered) });
  const server = await startTestServer({ SMTP_URL: silent.url + query }, { mailAnswerMs });
  test.after(() => server.stop().then(silent.stop));
  return { ...(await workerWithDraft(server, silent)), mailer: server.app.mailer, answer, taken };
}

it('marks an invoice as sent when its mail is accepted late, and sends no second one meanwhile', async (test) => {
  const { send, mails, status, mailer, answer, taken } = await withSilentMailServer(test, { mailAnswerMs: 1 });
  await assert.rejects(send('pay@example.com'), { code: 'mailSlow' });
  await taken;
  await assert.rejects(send('pay@example.com'), { code: 'invoiceBeingSent' });
  answer();
  await mailer.whenIdle();
  assert.equal(await status(), 'sent');
  assert.deepEqual([await send('pay@example.com'), mails().length], [{ sentBefore: true }, 1]);
});

it('sends no second mail after the mail server took one and hung, until the user asks', async (test) => {
  const { send, mails, status, answer, taken } = await withSilentMailServer(test, { query: '?socketTimeout=1500' });
  await assert.rejects(send('pay@example.com'), { code: 'mailUnsure' });
  await taken;
  answer();
  await assert.rejects(send('pay@example.com'), { code: 'mailUnsure' });
  assert.deepEqual([mails().length, await status()], [1, 'draft']);
  await send('pay@example.com', { copy: randomUUID() });
  assert.deepEqual([mails().length, await status()], [2, 'sent']);
});

it('remembers a mail that was unanswered when the server stopped', async (test) => {
  const { send, mailer, taken } = await withSilentMailServer(test, { mailAnswerMs: 1 });
  await assert.rejects(send('pay@example.com'), { code: 'mailSlow' });
  await taken;
  await mailer.stop();
  await assert.rejects(send('pay@example.com'), { code: 'mailUnsure' });
});

it('lets the user try again when the mail server could not be reached', async (test) => {
  const closed = await startMailbox();
  const server = await startTestServer({ SMTP_URL: closed.url });
  test.after(server.stop);
  await closed.stop();
  const { send } = await workerWithDraft(server);
  await assert.rejects(send('pay@example.com'), { code: 'mailServerDown' });
  await assert.rejects(send('pay@example.com'), { code: 'mailServerDown' });
});

it('stays a draft when the mail is refused, at no cost to the day’s allowance', async () => {
  const { post, status } = await workerWithDraft();
  for (let tries = 0; tries < 6; tries += 1) {
    assert.equal((await post({ to: 'refuse@example.com' })).body.code, 'mailRefused');
  }
  assert.equal(await status(), 'draft');
  assert.equal((await post()).status, 200);
});

it('stays a draft when the server has no SMTP', async (test) => {
  const server = await startTestServer();
  test.after(server.stop);
  const { send, status } = await workerWithDraft(server);
  await assert.rejects(send('pay@example.com'), { code: 'mailNotSetUp' });
  assert.equal(await status(), 'draft');
});

it('takes one recipient and a PDF of at most 5 MB, from the owner alone', async () => {
  const { post, mails } = await workerWithDraft();
  const refusals = [
    [{ to: undefined }, 'invalid'],
    [{ to: ' ' }, 'invoiceNoRecipient'],
    [{ to: ['a@example.com'] }, 'invoiceNoRecipient'],
    [{ to: 'a@example.com, b@example.com' }, 'invoiceOneRecipient'],
    [{ to: 'a@example.com\r\nBcc: b' }, 'emailInvalid'],
    [{ pdf: btoa('<html>') }, 'invoiceNotPdf'],
    [{ pdf: pdfOfSize(MAX_PDF_BYTES + 1) }, 'invoicePdfTooBig'],
    [{ edition: 'another' }, 'invoiceChanged'],
  ];
  for (const [body, code] of refusals) assert.equal((await post(body)).body.code, code);
  assert.equal((await post({}, (await mailing.addAccount()).accessToken)).status, 404);
  assert.equal((await post({}, 'nobody')).status, 401);
  assert.equal(mails().length, 0);

  await post({ pdf: pdfOfSize(MAX_PDF_BYTES), subject: 'Hello\r\nBcc: b@example.com' });
  assert.deepEqual([mails()[0].attachments[0].size, mails()[0].bcc], [MAX_PDF_BYTES, undefined]);
});

it('sends 5 a day until the address is confirmed, then 50', async () => {
  const { post, session, mails } = await workerWithDraft();
  async function sendUntilRefused() {
    const replies = await Promise.all(Array.from({ length: 51 }, (_, n) => post({ to: `pay${n}@example.com` })));
    return [mails().length, replies.find(({ status }) => status === 429).body.code];
  }
  assert.deepEqual(await sendUntilRefused(), [5, 'invoiceLimitUnconfirmed:5']);
  await mailing.app.db.updateTable('users').set({ confirmed_at: 1 }).where('id', '=', session.user.id).execute();
  assert.deepEqual(await sendUntilRefused(), [50, 'invoiceLimit:50']);
});

it('does not mail a void invoice or a deleted draft', async () => {
  const [voided, deleted] = [await workerWithDraft(), await workerWithDraft()];
  await voided.send('first@example.com');
  await voided.device.write(voidInvoice, voided.id);
  await deleted.device.write(deleteDraft, deleted.id);
  await Promise.all([voided.sync(), deleted.sync()]);
  assert.equal((await voided.post()).body.code, 'invoiceVoid');
  assert.equal((await deleted.post()).status, 404);
});

it('stops to tell the user when syncing renumbers the draft', async () => {
  const { api, payerId, send, mails } = await workerWithDraft();
  const older = await openNodeDevice({ at: '2025-01-19' });
  await older.write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
  await addCompany(older, { id: payerId });
  await addDraft(older, payerId, [await addShift(older, payerId, '2025-01-14', { worked: true })]);
  await syncRecords(older, api);
  await assert.rejects(send('pay@example.com'), { code: 'invoiceChanged' });
  await send('pay@example.com');
  assert.deepEqual(
    mails().map((mail) => mail.attachments[0].filename),
    ['INV-2027-0002.pdf'],
  );
});

it('leaves locked bank details out of the frozen copy, as they were left off the page', async () => {
  const { send, device, id } = await workerWithDraft();
  await send('pay@example.com', { openBankDetails: async () => ({ status: 'locked' }) });
  assert.equal((await shown(device, id)).sender.bsb_enc, null);
});
