import type { NetworkInterfaceInfo } from 'node:os';
import { isPrivate } from '../http/loopback.ts';

/** What `demo --lan` says once it listens at `url`. */
export function lanNotice(url: string, interfaces: NodeJS.Dict<Pick<NetworkInterfaceInfo, 'address'>[]>): string {
  const { hostname, port } = new URL(url);
  const addresses = Object.values(interfaces)
    .flatMap((each) => each?.map(({ address }) => address) ?? [])
    .filter((address) => isPrivate(address) && ['0.0.0.0', '[::]', address].includes(hostname));
  return [
    'Anyone on your local network can sign in to it as anyone, and read or change everything. Keep real data out.',
    ...addresses.map((address) => `On a phone: http://${address}:${port}`),
    ...(addresses.length > 0 ? [] : ['It has no address on a local network. Check the Wi-Fi, and HOST if you set it.']),
  ].join('\n');
}
