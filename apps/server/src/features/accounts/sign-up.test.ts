import { expect, onTestFinished, test } from 'vitest';
import { apiFor, PASSWORD, startMailServer, startProviders, startTestServer, verifyEmail } from '../../testing';

test('with sign-up by invitation, only the first account and those whom a club invites get in', async () => {
  const [providers, mail] = [await startProviders(), await startMailServer()];
  const server = await startTestServer({ signUp: 'invited', env: { ...providers.env, ...mail.env } });
  onTestFinished(() => server.stop().then(() => Promise.all([providers.stop(), mail.stop()])));
  const anyone = apiFor(server);
  const signUp = async (name, invitation) => {
    const body = { email: `${name}@example.com`, password: PASSWORD, displayName: name, invitation };
    return { ...body, api: apiFor(server, (await anyone('POST /auth/sign-up', { body })).token) };
  };
  const signInWithGoogle = async (invitation) =>
    anyone('POST /auth/identity', {
      body: { ...(await providers.flow(server, 'google', { sub: 'gil' })), invitation },
    });
  const refused = { status: 403, code: 'invitation-needed' };

  const race = await Promise.allSettled(['al', 'bo', 'cy'].map((name) => signUp(name)));
  const [host, ...others] = race.flatMap(({ value }) => value ?? []);
  expect(others).toEqual([]);
  await expect(signUp('dee')).rejects.toMatchObject(refused);
  await expect(signUp('dee', 'a-guess')).rejects.toMatchObject(refused);
  await expect(signInWithGoogle()).rejects.toMatchObject(refused);

  const { id: clubId } = await host.api('POST /clubs', { body: { name: 'Friday Club' } });
  const { code } = await host.api('POST /clubs/:clubId/invite-link', { clubId });
  await signUp('dee', code);
  await signInWithGoogle(code);
  await host.api('DELETE /clubs/:clubId/invite-link', { clubId });
  await expect(signUp('eve', code)).rejects.toMatchObject(refused);
  expect(await signInWithGoogle()).toHaveProperty('token');

  await verifyEmail(host, mail);
  await host.api('POST /clubs/:clubId/invitations', { clubId, body: { email: 'eve@example.com' } });
  expect(await (await signUp('eve')).api('GET /me')).toMatchObject({ displayName: 'eve' });
});
