import { expect, onTestFinished, test, vi } from 'vitest';
import { Outside } from '../../outside';
import { startMailServer } from '../../testing';
import { createMailer } from './mailer';

/** Sends one letter, and returns what was logged by the time that the errand was over. */
async function sendWith(env) {
  const [config, log] = [{ env, publicUrl: 'https://poker.example' }, { warn: vi.fn() }];
  const outside = new Outside(config, log);
  const inBackground = vi.spyOn(outside, 'inBackground');
  createMailer({ config, outside }).send(
    { email: 'ana@example.com', locale: 'en' },
    { subject: () => 'Hello', text: () => 'Hello', path: '/' },
  );
  await Promise.allSettled([inBackground.mock.calls[0][0]]);
  await outside.stop();
  return log.warn.mock.calls.map(([{ err }]) => err.message);
}

async function mailServerWith(options) {
  const mail = await startMailServer(options);
  onTestFinished(() => void mail.stop());
  return mail;
}

test.each([
  ['smtps:', { secure: true }],
  ['smtp:', { disabledCommands: [] }],
])('%s is encrypted over our own socket, and the certificate is checked', async (scheme, options) => {
  const mail = await mailServerWith(options);
  const url = mail.env.SMTP_URL.replace('smtp:', scheme);
  expect(await sendWith({ SMTP_URL: url })).toEqual([expect.stringContaining('certificate')]);
  expect(await sendWith({ SMTP_URL: `${url}?tls.rejectUnauthorized=false` })).toEqual([]);
  expect(mail.letters).toHaveLength(1);
});

test('a mail server that hangs is given up on, and that is logged', async () => {
  const mail = Object.assign(await mailServerWith(), { isHanging: true });
  expect(await sendWith({ ...mail.env, SERVICE_TIMEOUT_MS: '500' })).toEqual(['No answer in 500 ms']);
});
