import { BlockList, isIPv4 } from 'node:net';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { Refusal } from '../errors.ts';

const LOOPBACK = /^(localhost|(::ffff:)?127(\.\d{1,3}){3}|::1|\[::1\])$/;
/** The name by which Android's emulator reaches the loopback of its computer. */
const EMULATOR_HOST = '10.0.2.2';
const PROXY_HEADER = /^(forwarded|via|x-forwarded-.*|x-real-ip|cf-connecting-ip|true-client-ip)$/;

const PRIVATE = new BlockList();
PRIVATE.addSubnet('10.0.0.0', 8);
PRIVATE.addSubnet('172.16.0.0', 12);
PRIVATE.addSubnet('192.168.0.0', 16);

export function isLoopback(host: string | undefined): boolean {
  return LOOPBACK.test(host ?? '');
}

/** An address of a home or office network. Names do not count, since any site can point one there. */
export function isPrivate(host: string | undefined): boolean {
  const address = host?.replace(/^::ffff:/, '') ?? '';
  return isIPv4(address) && PRIVATE.check(address);
}

function isLocal({ headers, socket }: FastifyRequest, lan: boolean): boolean {
  const near = (address: string | undefined): boolean => isLoopback(address) || (lan && isPrivate(address));
  const host = URL.parse(`http://${headers.host}`);
  const origin = headers.origin === undefined ? host : URL.parse(headers.origin);
  return (
    near(socket.remoteAddress) &&
    (near(host?.hostname) || host?.hostname === EMULATOR_HOST) &&
    (isLoopback(origin?.hostname) || origin?.hostname === host?.hostname) &&
    origin?.port === host?.port &&
    !Object.keys(headers).some((name) => PROXY_HEADER.test(name))
  );
}

/** Anyone who reaches `demo` can sign in as anyone, so neither a proxy nor another site's page may. */
export function answerOnlyLoopback(app: FastifyInstance, lan = false): void {
  const message = lan
    ? 'The demo answers only its local network, at the address that it printed.'
    : 'The demo answers only its own computer. Start it with --lan to reach it from a phone.';
  app.addHook('onRequest', async (request) => {
    if (!isLocal(request, lan)) throw new Refusal(403, 'demo_is_local', message);
  });
}
