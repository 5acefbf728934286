import { setMaxListeners } from 'node:events';
import nodemailer from 'nodemailer';
import { refusal } from './http.js';

// A mail server may check a mail for minutes after it has taken it. Hanging up would leave its fate unknown.
const TIMEOUTS = { connectionTimeout: 5000, greetingTimeout: 5000, socketTimeout: 120_000 };

// Under the app's 15 seconds, so that it hears why.
const ANSWER_WITHIN_MS = 10_000;

function openTransport(smtpUrl, from) {
  const url = new URL(smtpUrl);
  for (const [name, ms] of Object.entries(TIMEOUTS)) if (!url.searchParams.has(name)) url.searchParams.set(name, ms);
  return nodemailer.createTransport(url.href, { from }).use('stream', ({ data, message }, done) => {
    // The message is read only once the mail server has asked for it.
    message.processFunc((stream) => stream.once('end', data.onHandedOver));
    done();
  });
}

export function createMailer({ smtpUrl, mailFrom, mailAnswerMs = ANSWER_WITHIN_MS }, log) {
  const transport = smtpUrl && openTransport(smtpUrl, mailFrom);
  const [onTheirWay, stopping] = [new Set(), new AbortController()];
  setMaxListeners(0, stopping.signal);

  async function deliver(message) {
    if (!transport) throw refusal(503, 'mailNotSetUp');
    let isHandedOver = false;
    try {
      await transport.sendMail({ ...message, signal: stopping.signal, onHandedOver: () => (isHandedOver = true) });
    } catch (error) {
      log.warn({ code: error.code, responseCode: error.responseCode }, 'Mail was not accepted');
      if (error.responseCode) throw refusal(502, 'mailRefused');
      throw isHandedOver ? refusal(504, 'mailUnsure') : refusal(502, 'mailServerDown');
    }
  }

  /**
   * Takes nodemailer's fields, and returns once the mail server has accepted the mail. It throws `mailSlow` if that
   * takes too long for a request, but the mail goes on, and `onAccepted()` or `onFailed(refusal)` hears how it ends.
   */
  function send(message, { onAccepted, onFailed } = {}) {
    const ending = deliver(message).then(onAccepted, async (error) => {
      await onFailed?.(error);
      throw error;
    });
    return new Promise((resolve, reject) => {
      const timer = setTimeout(() => {
        reject(refusal(504, 'mailSlow'));
        ending.catch((error) => error.statusCode ?? log.error(error));
      }, mailAnswerMs);
      const ended = ending.then(resolve, reject).then(() => {
        clearTimeout(timer);
        onTheirWay.delete(ended);
      });
      onTheirWay.add(ended);
    });
  }

  const whenIdle = () => Promise.all(onTheirWay);

  /** Hangs up on the mails that are on their way, and waits until that is recorded. */
  function stop() {
    stopping.abort();
    return whenIdle();
  }

  return { isSetUp: Boolean(transport), send, whenIdle, stop };
}
