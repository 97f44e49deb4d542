import { expect, onTestFinished, test } from 'vitest';
import { createApp } from '../../http/app';
import { policiesFeature } from '.';

async function siteWith(env) {
  const config = { logLevel: 'error', env };
  const app = await createApp(config);
  onTestFinished(() => app.close());
  policiesFeature({ config }).extend(app);
  return (url) => app.inject(url);
}

test('the default privacy page names only the services that this server uses', async () => {
  const plain = (await (await siteWith({}))('/privacy')).body;
  expect(plain).toContain('Delete account');
  expect(plain).not.toMatch(/mail provider|staff invite|Microsoft/);
  const { body } = await (await siteWith({ SMTP_URL: 'smtp://mail.invalid', GOOGLE_CLIENT_ID: 'id' }))('/privacy');
  expect(body).toMatch(/Microsoft.*staff invite.*mail provider/s);
});

test('the operator’s own pages and address take the place of ours', async () => {
  const open = await siteWith({ TERMS_URL: 'https://example.com/terms', CONTACT_EMAIL: 'host@example.com' });
  expect(await open('/terms')).toMatchObject({ statusCode: 302, headers: { location: 'https://example.com/terms' } });
  expect((await open('/contact')).body).toContain('mailto:host@example.com');
  expect((await open('/privacy')).statusCode).toBe(200);
});

test.each([{ PRIVACY_URL: 'example.com/privacy' }, { CONTACT_EMAIL: '<b>the host</b>' }])(
  'the setting %j stops the start, and is named',
  (env) => expect(() => policiesFeature({ config: { env } })).toThrow(Object.keys(env)[0]),
);
