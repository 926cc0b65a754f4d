import type { Audience, Listener, Notice } from './bus.ts';
import type { Peer } from './peer.ts';

/** WebSocket's "service restart": the phone reconnects and catches up. */
const RECONNECT = 1012;
const SILENT_BEATS_ALLOWED = 3;

/** This server's sockets, by the audiences that they belong to. */
export class Hub implements Listener {
  readonly #peers = new Map<Peer, Audience[]>();
  readonly #audiences = new Map<Audience, Set<Peer>>();

  get size(): number {
    return this.#peers.size;
  }

  count(audience: Audience): number {
    return this.#audiences.get(audience)?.size ?? 0;
  }

  join(peer: Peer, ...audiences: Audience[]): void {
    this.#peers.set(peer, [...(this.#peers.get(peer) ?? []), ...audiences]);
    for (const audience of audiences)
      this.#audiences.set(audience, (this.#audiences.get(audience) ?? new Set()).add(peer));
  }

  leave(peer: Peer): void {
    for (const audience of this.#peers.get(peer) ?? []) {
      const peers = this.#audiences.get(audience);
      peers?.delete(peer);
      if (peers?.size === 0) this.#audiences.delete(audience);
    }
    this.#peers.delete(peer);
  }

  deliver = (notices: Notice[]): void => {
    for (const notice of notices) {
      for (const peer of this.#audiences.get(notice.to) ?? []) {
        if ('close' in notice) peer.close(notice.close);
        else if (notice.except !== peer.id) peer.send((peer.takesChecks && notice.summary) || notice.send);
      }
    }
  };

  reset(): void {
    for (const peer of this.#peers.keys()) peer.close(RECONNECT);
  }

  /** Drops sockets that have silently died. Phones ping by themselves; only quiet clients are asked. */
  beat(): void {
    for (const peer of this.#peers.keys()) {
      peer.silentBeats += 1;
      if (peer.silentBeats > SILENT_BEATS_ALLOWED) peer.drop();
      else if (peer.silentBeats > 1) peer.ping();
    }
  }
}
