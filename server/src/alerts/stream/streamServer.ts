import { once } from 'node:events';
import type { Server } from 'node:http';
import {
  LIMITS,
  SECOND_MS,
  STREAM_CLOSE,
  STREAM_PATH,
  type PhoneFrame,
  type STREAM_TIMING,
} from '@sensor-alert/contract';
import { WebSocketServer, type WebSocket } from 'ws';
import { keepAlive } from '../../accounts/sessions';
import type { Context } from '../../core/context';
import { Pacer } from '../../core/pacer';
import { hashSecret } from '../../core/secrets';
import { Feed } from './feed';
import { CLOSE, PhoneSocket } from './phoneSocket';
import { readPhoneSnapshot } from './phoneSnapshot';
import type { FeedRegistry } from './feedRegistry';

export type StreamTiming = Record<keyof typeof STREAM_TIMING, number>;

interface Link {
  socket: PhoneSocket;
  hasGreeted: boolean;
  feed: Feed | null;
  toldTrouble: string | null;
}

const HANDSHAKES_PER_TURN = 4;

const ignore = () => {};

/** Accepts phones at the stream's address, answers their frames and drops silent ones. */
export class StreamServer {
  private readonly links = new Set<Link>();
  private readonly pacer = new Pacer(HANDSHAKES_PER_TURN);
  private readonly server = new WebSocketServer({
    noServer: true,
    path: STREAM_PATH,
    maxPayload: LIMITS.phoneFrameBytes,
    verifyClient: (_, proceed) => {
      void this.pacer.wait().then(() => proceed(true));
    },
  });

  constructor(
    private readonly context: Context,
    private readonly feeds: FeedRegistry,
    private readonly timing: StreamTiming,
  ) {}

  attachTo(httpServer: Server) {
    this.pacer.giveWayToConnections(httpServer);
    httpServer.on('upgrade', (request, connection, head) =>
      this.server.handleUpgrade(request, connection, head, webSocket =>
        this.accept(webSocket),
      ),
    );
  }

  pingAndDropSilent() {
    const { helloWithinMs, pingEveryMs, deadAfterMs } = this.timing;
    const now = performance.now();
    for (const { socket, feed } of this.links) {
      if (now - socket.heardAt > (feed ? deadAfterMs : helloWithinMs)) {
        socket.cut();
      } else if (feed && now - socket.pingedAt >= pingEveryMs) {
        socket.pingedAt = now;
        socket.send({ type: 'ping' });
        this.context.lastSeen.raise(
          feed.credentials.sessionHash,
          this.context.now(),
        );
      }
    }
  }

  tellTrouble() {
    this.links.forEach(link => this.tellTroubleTo(link));
  }

  cutAll() {
    this.links.forEach(({ socket }) => socket.cut());
  }

  async close() {
    const closed = once(this.server, 'close');
    this.server.close();
    this.links.forEach(({ socket }) => socket.close(CLOSE.goingAway));
    const deadline = setTimeout(() => this.cutAll(), SECOND_MS);
    await closed;
    clearTimeout(deadline);
  }

  private accept(webSocket: WebSocket) {
    const socket = new PhoneSocket(
      webSocket,
      this.context.log,
      this.timing.drainWithinMs,
    );
    const link: Link = {
      socket,
      hasGreeted: false,
      feed: null,
      toldTrouble: null,
    };
    this.links.add(link);
    // After an error the socket closes itself.
    webSocket.on('error', ignore);
    webSocket.on('ping', () => socket.cutIfOverflowing());
    webSocket.on('message', data => {
      const frame = socket.read(data);
      if (frame) {
        this.answer(link, frame);
      }
    });
    webSocket.on('close', () => {
      this.links.delete(link);
      if (link.feed) {
        this.feeds.disconnect(link.feed);
      }
    });
  }

  private answer(link: Link, frame: PhoneFrame) {
    const { socket } = link;
    if ((frame.type === 'hello') === link.hasGreeted) {
      socket.close(CLOSE.badFrame);
    } else if (frame.type === 'hello') {
      link.hasGreeted = true;
      this.admit(link, frame).catch((err: unknown) => socket.fail(err));
    } else if (frame.type === 'ack') {
      link.feed?.acknowledge(frame.seq);
    } else if (frame.type === 'ping') {
      socket.send({ type: 'pong' });
    }
  }

  private async admit(link: Link, hello: { session: string; device: string }) {
    const { context } = this;
    const { socket } = link;
    await this.pacer.wait();
    const sessionHash = hashSecret(hello.session);
    const tokenHash = hashSecret(hello.device);
    const snapshot = await readPhoneSnapshot(
      context.database.queries,
      sessionHash,
      tokenHash,
    );
    if (
      !snapshot ||
      !keepAlive(context, { ...snapshot, token_hash: sessionHash })
    ) {
      socket.close(STREAM_CLOSE.sessionEnded);
    } else if (snapshot.phone_id === null) {
      socket.close(STREAM_CLOSE.notRegistered);
    } else if (socket.isOpen) {
      const credentials = { sessionHash, tokenHash };
      link.feed = new Feed(
        context,
        socket,
        credentials,
        snapshot.phone_id,
        snapshot,
      );
      this.tellTroubleTo(link);
      this.feeds.connect(link.feed);
    }
  }

  private tellTroubleTo(link: Link) {
    const { feed } = link;
    const message = feed && this.context.trouble.messageFor(feed.accountId);
    if (message !== link.toldTrouble) {
      link.toldTrouble = message;
      link.socket.send({ type: 'trouble', message });
    }
  }
}
