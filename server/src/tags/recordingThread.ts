import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import { MINUTE_MS, SECOND_MS } from '@sensor-alert/contract';
import type { PreparedCommit } from '../alerts/stream/preparedCommit';
import type { FeedRegistry } from '../alerts/stream/feedRegistry';
import type { Context } from '../core/context';
import { databaseFile } from '../core/database/sqlite';
import type { ReceivedReport } from './recording';

export interface ThreadOptions {
  /** The build of recordingMain.ts. */
  script: URL;
  /** How many waiting reports make a rush. */
  rushFrom?: number;
}

export interface RecordingJob {
  group: ReceivedReport[];
  now: number;
}

export type Outcome =
  | { areAuthorized: boolean[]; commits: PreparedCommit[] }
  | { failure: { message: string; code: string } };

const RUSH_FROM = 16;
const RUSH_LASTS_MS = 100;
const REST_AFTER_FAILURE_MS = 5 * SECOND_MS;

/**
 * In a rush of reports, commits them to SQLite on a second thread while this one
 * talks to tags and phones. A lone report is quicker without the hand-over, so
 * the thread starts with a rush and stops when there has been none for a minute.
 *
 * Once it runs, a crash of it ends the process: nobody knows what it had
 * committed, and phones find that out by reconnecting.
 */
export class RecordingThread {
  private starting: Promise<void> | null = null;
  private worker: Worker | null = null;
  private rushAt = -Infinity;
  private failedAt = -Infinity;

  constructor(
    private readonly context: Context,
    private readonly feeds: FeedRegistry,
    private readonly options: ThreadOptions,
  ) {}

  get rushFrom() {
    return this.options.rushFrom ?? RUSH_FROM;
  }

  /** Notes how many reports wait, and says whether they should come here. */
  takesOver(waitingCount: number) {
    const now = performance.now();
    // In case the fault was the thread's alone, the main one takes over for a while.
    if (now - this.failedAt < REST_AFTER_FAILURE_MS) {
      return false;
    }
    if (waitingCount >= this.rushFrom) {
      this.rushAt = now;
      this.starting ??= this.context.scheduler.once(
        'start the recording thread',
        () => this.start(),
      );
    }
    return this.worker !== null && now - this.rushAt < RUSH_LASTS_MS;
  }

  /** Resolves at the commit. Answers and pushes follow a turn later, so that the next group can start first. */
  async record(
    group: ReceivedReport[],
    onStored: (areAuthorized: boolean[]) => void,
  ) {
    const { database, now } = this.context;
    const worker = this.worker!;
    // Holding this thread's connection keeps its writes from blocking on the other's.
    const outcome = await database.queries.connection().execute(
      () =>
        new Promise<Outcome>(resolve => {
          const job: RecordingJob = { group, now: now() };
          // As JSON, which is quicker to pass than many small objects.
          worker.once('message', resolve).postMessage(JSON.stringify(job));
        }),
    );
    if ('failure' in outcome) {
      this.failedAt = performance.now();
      throw Object.assign(new Error(), outcome.failure);
    }
    setImmediate(() => {
      onStored(outcome.areAuthorized);
      outcome.commits.forEach(commit => this.feeds.pass(commit));
    });
  }

  async stopIfIdle() {
    if (performance.now() - this.rushAt > MINUTE_MS) {
      await this.stop();
    }
  }

  async stop() {
    await this.starting;
    const { worker } = this;
    this.starting = this.worker = null;
    if (worker) {
      worker.postMessage(null);
      await once(worker, 'exit');
    }
  }

  private async start() {
    const worker = new Worker(this.options.script, {
      workerData: databaseFile(this.context.settings.DATA_DIR),
      resourceLimits: { maxYoungGenerationSizeMb: 6 },
    });
    await once(worker, 'message');
    this.worker = worker;
  }
}
