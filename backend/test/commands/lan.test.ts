import assert from 'node:assert/strict';
import { test } from 'node:test';
import { lanNotice } from '../../src/commands/lanNotice.ts';
import { rawGet, spawnServer } from '../support/index.ts';

/** Listens on loopback either way: a phone shows only in the headers. */
async function statuses(t, args, requests) {
  const server = await spawnServer({ HOST: '127.0.0.1' }, ['demo', '--memory', ...args]);
  t.after(server.close);
  const { port } = new URL(server.url);
  const send = ({ host, origin, ...more }) =>
    rawGet(server, '/config', {
      host: `${host}:${port}`,
      ...(origin && { origin: `http://${origin}:${port}` }),
      ...more,
    });
  return (await Promise.all(requests.map(send))).map(({ status }) => status);
}

test('demo answers the Android emulator, and no phone on the network', async (t) => {
  const requests = [{ host: '10.0.2.2', origin: '10.0.2.2' }, { host: '192.168.1.20' }];
  assert.deepEqual(await statuses(t, [], requests), [200, 403]);
});

test('demo --lan answers private addresses, but no name, public address, foreign page or proxy', async (t) => {
  const phones = [{ host: '192.168.1.20', origin: '192.168.1.20' }, { host: '172.16.0.9' }, { host: 'localhost' }];
  const others = [
    { host: 'example.com' },
    { host: '192.168.1.20.example.com' },
    { host: '203.0.113.7' },
    { host: '192.168.1.20', origin: '192.168.1.99' },
    { host: '192.168.1.20', 'x-forwarded-for': '203.0.113.7' },
  ];
  assert.deepEqual(await statuses(t, ['--lan'], [...phones, ...others]), [200, 200, 200, 403, 403, 403, 403, 403]);
});

test('demo --lan warns, and prints the addresses at which a phone reaches it', () => {
  const interfaces = { lo: [{ address: '127.0.0.1' }], wifi: [{ address: '192.168.1.20' }, { address: 'fe80::1' }] };
  const [warning, ...addresses] = lanNotice('http://0.0.0.0:4100', interfaces).split('\n');
  assert.match(warning, /^Anyone on your local network can sign in/);
  assert.deepEqual(addresses, ['On a phone: http://192.168.1.20:4100']);
  assert.match(lanNotice('http://127.0.0.1:4100', interfaces), /no address on a local network/);
});
