import { setImmediate as nextTurn } from 'node:timers/promises';
import type { Context } from '../core/context';
import {
  isHeld,
  isHeldDatabase,
  isHeldRow,
  isRefusedRow,
} from '../core/database/errorCodes';
import { waitingForLocks } from '../core/database/lockWaits';
import type { HeldTags } from './heldTags';
import type { OfflineWatch } from './offlineWatch';
import { recordGroup, type ReceivedReport } from './recording';
import type { RecordingThread } from './recordingThread';

const REPORTS_PER_COMMIT = 256;
const LONGEST_GATHER_MS = 8;
/** Past this, the database is not keeping up, and tags are better off retrying. */
const MOST_WAITING = 20_000;

interface Waiting {
  received: ReceivedReport;
  /** Called once: with whether the secret was right, or with null if nothing was stored. */
  done: (isAuthorized: boolean | null) => void;
}

const reportsOf = (group: Waiting[]) => group.map(({ received }) => received);

const finish = (group: Waiting[], areAuthorized: boolean[]) =>
  group.forEach(({ done }, index) => done(areAuthorized[index] ?? null));

/**
 * Commits the reports that arrive together in one transaction, and so with one
 * disk sync. Each tag's reports are recorded in the order in which they came.
 */
export class GroupCommits {
  private readonly waiting: Waiting[] = [];
  private draining: Promise<void> | null = null;
  /** By tag: reports that wait apart from the rest, because their group met a held or refused row. */
  private readonly setAside = new Map<string, Waiting[]>();
  private readonly drainingAside = new Set<Promise<void>>();

  constructor(
    private readonly context: Context,
    private readonly offlineWatch: OfflineWatch,
    private readonly heldTags: HeldTags,
    private readonly thread: RecordingThread | null,
  ) {}

  add(received: ReceivedReport, done: Waiting['done']) {
    if (this.waiting.length >= MOST_WAITING) {
      return done(null);
    }
    this.waiting.push({ received, done });
    this.draining ??= this.drain();
  }

  async settled() {
    await this.draining;
    await Promise.all(this.drainingAside);
  }

  /**
   * Waits for a turn that brings no report, or until `enough` wait. Node accepts one
   * connection a turn, so tags that connect anew would otherwise each get a disk
   * sync of their own.
   */
  private async gather(enough = REPORTS_PER_COMMIT) {
    const { waiting } = this;
    const until = performance.now() + LONGEST_GATHER_MS;
    let count;
    // The first wait may end with the turn that is under way.
    await nextTurn();
    do {
      count = waiting.length;
      await nextTurn();
    } while (
      waiting.length > count &&
      waiting.length < enough &&
      performance.now() < until
    );
  }

  private async drain() {
    const { waiting } = this;
    let beingAnswered = 0;
    await this.gather();
    while (waiting.length > 0) {
      const thread = this.thread?.takesOver(waiting.length)
        ? this.thread
        : null;
      // Two groups of equal size keep both threads busy: the recording thread
      // commits one while this thread answers the other.
      const size = thread
        ? Math.ceil((waiting.length + beingAnswered) / 2)
        : waiting.length;
      const group = this.takeGroup(Math.min(size, REPORTS_PER_COMMIT));
      await this.commit(group, thread);
      beingAnswered = group.length;
      if (!thread) {
        await this.gather();
      } else if (waiting.length < thread.rushFrom) {
        // Each hand-over to the thread takes time from this one, however small the group.
        await this.gather(thread.rushFrom);
      }
    }
    this.draining = null;
  }

  private takeGroup(size: number) {
    const group: Waiting[] = [];
    for (const report of this.waiting.splice(0, size)) {
      (this.setAside.get(report.received.tagKey) ?? group).push(report);
    }
    return group;
  }

  private async commit(group: Waiting[], thread: RecordingThread | null) {
    try {
      await waitingForLocks(isHeldDatabase, () => this.record(group, thread));
    } catch (error) {
      if (isHeldRow(error) || isRefusedRow(error)) {
        group.forEach(report => this.putAside(report));
      } else {
        this.fail(group, error);
      }
    }
  }

  private async record(group: Waiting[], thread: RecordingThread | null) {
    const { database, now } = this.context;
    const reports = reportsOf(group);
    if (thread) {
      await thread.record(reports, areAuthorized =>
        finish(group, areAuthorized),
      );
    } else {
      finish(group, await recordGroup(database, now, reports));
    }
  }

  private putAside(report: Waiting) {
    const { tagKey } = report.received;
    const reports = this.setAside.get(tagKey);
    if (reports) {
      reports.push(report);
      return;
    }
    const draining = this.drainAside(tagKey, [report]).finally(() =>
      this.drainingAside.delete(draining),
    );
    this.drainingAside.add(draining);
  }

  private async drainAside(tagKey: string, reports: Waiting[]) {
    this.setAside.set(tagKey, reports);
    while (reports.length > 0) {
      const first = reports.splice(0, 1);
      try {
        await waitingForLocks(isHeld, () => this.record(first, null));
      } catch (error) {
        // Those behind it have waited as long, for the same lock.
        this.fail(
          isHeld(error) ? first.concat(reports.splice(0)) : first,
          error,
        );
        if (isHeldRow(error)) {
          this.heldTags.add(tagKey);
        }
      }
    }
    this.setAside.delete(tagKey);
  }

  private fail(group: Waiting[], err: unknown) {
    const { log, trouble } = this.context;
    if (!trouble.message) {
      log.error({ err, reports: group.length }, 'Could not store reports');
    }
    if (!isHeldRow(err) && !isRefusedRow(err)) {
      this.offlineWatch.restartGrace();
      void trouble.check();
    }
    finish(group, []);
  }
}
