/** Connections that have not signed in yet: from one address, and in all. */
export const MOST_HANDSHAKES = { perAddress: 200, perServer: 2000 };
/** One that has had this long to sign in gives up its place to a new one. */
const FAIR_CHANCE_MS = 2000;

interface Connection {
  close(discard?: boolean): void;
}

/** Bounds what strangers can hold open, without letting them keep a household out by waiting. */
export class Handshakes {
  private readonly all = new Map<Connection, { network: string; since: number }>();
  private readonly byNetwork = new Map<string, Set<Connection>>();

  /** Whether there is room for one more. It may close the oldest to make some. */
  admits(network: string): boolean {
    const neighbours = this.byNetwork.get(network);
    if (neighbours && neighbours.size >= MOST_HANDSHAKES.perAddress) {
      return this.closeOldest(neighbours);
    }
    return this.all.size < MOST_HANDSHAKES.perServer || this.closeOldest(this.all.keys());
  }

  add(connection: Connection, network: string): void {
    this.all.set(connection, { network, since: Date.now() });
    this.byNetwork.set(network, (this.byNetwork.get(network) ?? new Set()).add(connection));
  }

  remove(connection: Connection): void {
    const entry = this.all.get(connection);
    if (!entry) return;
    this.all.delete(connection);
    const neighbours = this.byNetwork.get(entry.network)!;
    neighbours.delete(connection);
    if (neighbours.size === 0) this.byNetwork.delete(entry.network);
  }

  private closeOldest([oldest]: Iterable<Connection>): boolean {
    if (!oldest || Date.now() - this.all.get(oldest)!.since < FAIR_CHANCE_MS) return false;
    this.remove(oldest);
    oldest.close(true);
    return true;
  }
}
