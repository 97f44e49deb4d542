import { expect, onTestFinished, test } from 'vitest';
import { StartupError } from '../config';
import { mailFeature } from '../features/mail';
import { createApp } from '../http/app';
import { readArguments, readConfig } from './options';

const configOf = (env, ...args) =>
  readConfig(readArguments(args).values, env, { defaultDataDir: '/data', workingDir: '/here' });

test('the server listens on loopback until --lan or HOST says otherwise', () => {
  expect(configOf({}).host).toBe('127.0.0.1');
  expect(configOf({ HOST: '' }, '--host', '').host).toBe('127.0.0.1');
  expect(configOf({}, '--lan').host).toBe('0.0.0.0');
  expect(configOf({ HOST: '::' }).host).toBe('::');
});

test.each([
  ['PORT', 'eighty'],
  ['PORT', '70000'],
  ['DATABASE_URL', 'mysql://localhost'],
  ['PUBLIC_URL', 'poker.example.com'],
  ['TRUST_PROXY', 'true'],
  ['TRUST_PROXY', '10.0.0.0/33'],
  ['TRUST_PROXY', '0.0.0.0/0'],
  ['SIGN_UP', 'closed'],
  ['QUOTA_MULTIPLIER', '0'],
  ['LOG_LEVEL', 'loud'],
])('a bad setting is named: %s=%s', (name, value) => {
  expect(() => configOf({ [name]: value })).toThrow(new RegExp(`^${name} must`));
});

test.each(['mail.example.com', 'smtp://me:se#cr/et@mail.example.com'])(
  'SMTP_URL=%s is named, and not quoted',
  (SMTP_URL) => {
    const start = () => mailFeature({ config: configOf({ SMTP_URL, PUBLIC_URL: 'https://poker.example.com' }) });
    expect(start).toThrow(StartupError);
    expect(start).toThrow(/^SMTP_URL must(?!.*se#cr)/);
  },
);

test.each([
  [undefined, '127.0.0.1'],
  ['10.0.0.0/8', '127.0.0.1'],
  ['10.0.0.0/8, loopback', '203.0.113.7'],
])('forwarded headers are believed only from a proxy that is named: %s', async (TRUST_PROXY, ip) => {
  const app = await createApp(configOf({ TRUST_PROXY }));
  onTestFinished(() => app.close());
  app.get('/ip', async (request) => request.ip);
  const headers = { 'x-forwarded-for': '198.51.100.1, 203.0.113.7' };
  expect((await app.inject({ url: '/ip', headers })).body).toBe(ip);
});
