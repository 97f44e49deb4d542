import { expect, test } from 'vitest';
import { expectEveryServiceToWork, pushAndMail, startOutsideServices } from './outside-services';
import { launch, newStorage } from './support';

async function launchWith({ settings }, more) {
  return launch({ ...(await newStorage()), settings: { ...settings, ...more } });
}

test('the bundled server reaches every outside service', async () => {
  const services = await startOutsideServices();
  await expectEveryServiceToWork(await launchWith(services), services);
});

test('services that hang hold up no request, nor Ctrl+C', async () => {
  const services = await startOutsideServices();
  for (const service of [services.apns, services.expo, services.webPush, services.mail]) service.isHanging = true;
  // Longer than the test may take.
  const server = await launchWith(services, { SERVICE_TIMEOUT_MS: '600000' });
  await pushAndMail(server, services);
  expect(await server.stop('SIGINT')).toBe(0);
  expect(server.output).toContain('Could not send an email');
});

test('a sign-in provider that hangs sends people back to the app with an error', async () => {
  const services = await startOutsideServices();
  services.providers.isHanging = true;
  const server = await launchWith(services, { SERVICE_TIMEOUT_MS: '200' });
  expect(await services.providers.flow(server, 'microsoft')).toMatchObject({ error: 'server_error' });
  await expect.poll(() => server.output).toContain('Could not reach a sign-in provider');
});
