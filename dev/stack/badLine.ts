import { Mutex } from 'async-mutex';
import { once } from 'node:events';
import { connect, createServer, type AddressInfo, type Socket } from 'node:net';
import { pipeline } from 'node:stream/promises';
import { setTimeout as sleep } from 'node:timers/promises';

type Direction = 'up' | 'down';

/** A slow line delivers something about this often. */
const PACKETS_PER_SECOND = 10;

/** A TCP proxy on loopback between a phone and its server, which can be slow and can drop. */
export class BadLine {
  /** In each direction, shared by all connections. */
  bitsPerSecond = Infinity;
  /** All that has crossed the line, in both directions and with HTTP's headers. */
  movedBytes = 0;
  drops = 0;
  private dropAt = Infinity;
  private nextStretch = (): number => Infinity;
  private readonly sockets = new Set<Socket>();
  private readonly wires: Record<Direction, Mutex> = { up: new Mutex(), down: new Mutex() };
  private readonly listener = createServer({ noDelay: true }, (phone) => this.join(phone));

  private constructor(private readonly serverPort: number) {}

  static async to(serverUrl: string): Promise<BadLine> {
    const line = new BadLine(Number(new URL(serverUrl).port));
    await once(line.listener.listen(0, '127.0.0.1'), 'listening');
    return line;
  }

  get url(): string {
    return `http://127.0.0.1:${(this.listener.address() as AddressInfo).port}`;
  }

  /** Drops where a line of that speed would after 30 to 60 s, but by bytes and without the wait. */
  dropLike(bitsPerSecond: number): void {
    const seconds = (): number => 30 + ((this.drops * 19) % 31);
    this.nextStretch = () => Math.round((seconds() * bitsPerSecond) / 8);
    this.dropAt = this.movedBytes + this.nextStretch();
  }

  drop(): void {
    this.drops++;
    this.dropAt = this.movedBytes + this.nextStretch();
    this.sockets.forEach((socket) => socket.destroy());
  }

  async close(): Promise<void> {
    const closed = once(this.listener.close(), 'close');
    this.drop();
    await closed;
  }

  private join(phone: Socket): void {
    const server = connect({ port: this.serverPort, host: '127.0.0.1', noDelay: true });
    const ends = [
      [phone, server, 'up'],
      [server, phone, 'down'],
    ] as const;
    for (const [from, to, direction] of ends) {
      this.sockets.add(from.once('close', () => this.sockets.delete(from)));
      pipeline(this.carry(from, to, direction), to).catch(() => from.destroy());
    }
  }

  private async *carry(from: Socket, to: Socket, direction: Direction): AsyncGenerator<Buffer> {
    for await (const chunk of from as AsyncIterable<Buffer>) {
      for (let at = 0; at < chunk.length && !to.destroyed;) {
        const bytesPerSecond = this.bitsPerSecond / 8;
        const most = Math.min(bytesPerSecond / PACKETS_PER_SECOND, this.dropAt - this.movedBytes);
        const packet = chunk.subarray(at, at + Math.ceil(most));
        at += packet.length;
        this.movedBytes += packet.length;
        if (this.movedBytes >= this.dropAt) {
          return this.drop();
        }
        if (bytesPerSecond < Infinity) {
          await this.wires[direction].runExclusive(() =>
            sleep((1000 * packet.length) / bytesPerSecond),
          );
        }
        yield packet;
      }
    }
  }
}
