import type { Server } from 'node:http';

/** However many connections arrive, callers go on at least this often. */
const LONGEST_HOLD_MS = 20;

/**
 * Lets a few callers go on per turn of the event loop. When every phone returns
 * at once, reports are then read between them and not after them all.
 */
export class Pacer {
  private readonly waiting: (() => void)[] = [];
  private hasJustAccepted = false;
  private releasedAt = 0;

  constructor(private readonly callersPerTurn: number) {}

  /** Node accepts one connection a turn, and a tag may be behind the phones. So accepting comes first. */
  giveWayToConnections(server: Server) {
    server.on('connection', () => (this.hasJustAccepted = true));
  }

  wait() {
    return new Promise<void>(resolve => {
      if (this.waiting.push(resolve) === 1) {
        setImmediate(this.release);
      }
    });
  }

  private readonly release = () => {
    const now = performance.now();
    if (!this.hasJustAccepted || now - this.releasedAt > LONGEST_HOLD_MS) {
      this.releasedAt = now;
      this.waiting.splice(0, this.callersPerTurn).forEach(goOn => goOn());
    }
    this.hasJustAccepted = false;
    if (this.waiting.length > 0) {
      setImmediate(this.release);
    }
  };
}
