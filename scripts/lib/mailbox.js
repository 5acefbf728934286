import { simpleParser } from 'mailparser';
import { SMTPServer } from 'smtp-server';

export const linkIn = (mail) => new URL(mail.text.match(/https?:\S+/)[0]);

/**
 * A real SMTP server on loopback. `mails` fills with parsed mail, and any address that begins with "refuse" is refused.
 * It answers for a mail that it has taken once `beforeAnswering(mail)` is done.
 */
export async function startMailbox({ beforeAnswering } = {}) {
  const mails = [];
  async function take(stream) {
    const mail = await simpleParser(stream);
    mails.push(mail);
    await beforeAnswering?.(mail);
  }
  const server = new SMTPServer({
    disabledCommands: ['AUTH', 'STARTTLS'],
    disableReverseLookup: true,
    closeTimeout: 100,
    onRcptTo: ({ address }, _session, done) =>
      done(address.startsWith('refuse') ? new Error('No such user') : undefined),
    onData: (stream, _session, done) => take(stream).then(done, done),
  });
  await new Promise((resolve) => server.listen(0, '127.0.0.1', resolve));
  return {
    mails,
    url: `smtp://127.0.0.1:${server.server.address().port}`,
    stop: () => new Promise((resolve) => server.close(resolve)),
  };
}
