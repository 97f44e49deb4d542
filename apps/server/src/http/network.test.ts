import { expect, test, vi } from 'vitest';
import { addressForLinks } from './network';

vi.mock('node:os', () => ({
  networkInterfaces: () => ({
    lo: [{ family: 'IPv4', internal: true, address: '127.0.0.1' }],
    docker0: [{ family: 'IPv4', internal: false, address: '172.17.0.1' }],
    wlan0: [{ family: 'IPv4', internal: false, address: '192.168.1.20' }],
  }),
}));

test.each([
  [{ host: '0.0.0.0' }, '127.0.0.1', 'http://192.168.1.20:3000'],
  [{ host: '::' }, '::1', 'http://192.168.1.20:3000'],
  [{ host: '0.0.0.0' }, '203.0.113.9', null],
  [{ host: '127.0.0.1' }, '127.0.0.1', null],
  [{ host: '127.0.0.1', publicUrl: 'https://poker.example.com' }, '127.0.0.1', 'https://poker.example.com'],
])('a server with %j tells %s to link to %s', (config, callerIp, url) => {
  expect(addressForLinks({ port: 3000, ...config }, callerIp)).toBe(url);
});
