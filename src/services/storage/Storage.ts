import { inTransaction, type Database, type DatabaseFile } from './Database';
import { nextEvents } from './eventBuffer';
import { loadRecords } from './load';
import { problemOf, type StorageProblem } from './problems';
import { prepareSchema } from './schema';
import { statementsFor, type StorableState } from './statements';
import type { Records } from '../rules/records';

/**
 * One connection and one queue, since overlapping transactions would break each other. No call
 * throws: a failure becomes the `problem` that the screens show.
 */
export class Storage {
  problem: StorageProblem | null = null;
  private connection: Database | null = null;
  private isPrepared = false;
  /** What the file holds. */
  private saved: Partial<StorableState> = {};
  private savedEvents = 0;
  private queue: Promise<unknown> = Promise.resolve();
  /** The newest state that waits in the queue to be saved. */
  private waiting: StorableState | null = null;

  constructor(
    private readonly file: DatabaseFile,
    private readonly onProblemChange: () => void,
  ) {}

  /** Null if nothing has been saved yet, or if there is a problem. */
  load(): Promise<Records | null> {
    return this.enqueue(async () => {
      const db = await this.connect();
      const records = await loadRecords(db);
      this.saved = { ...records };
      // The process may have died straight after a deletion. A full disk must not stop the start.
      await truncateWal(db).catch(() => {});
      return records;
    });
  }

  /** Writes whatever differs from the file. Of the states that arrive during a write, the last is next. */
  save(state: StorableState): void {
    if (!this.waiting) void this.enqueue(() => this.writeWaiting());
    this.waiting = state;
  }

  /** Throws a damaged file away. The next call starts a new one. */
  async discard(): Promise<void> {
    await this.enqueue(async () => {
      const damaged = this.connection;
      this.connection = null;
      this.isPrepared = false;
      this.saved = {};
      await damaged?.closeAsync();
      await this.file.remove();
    });
  }

  async settled(): Promise<void> {
    const last = this.queue;
    await last;
    if (this.queue !== last) await this.settled();
  }

  private async writeWaiting(): Promise<void> {
    const state = this.waiting;
    this.waiting = null;
    if (!state) return;
    const isDeletion = state.deletionsSinceStart !== (this.saved.deletionsSinceStart ?? 0);
    // A backlog goes in parts, so that a write that keeps failing doesn't grow with it.
    const { events, count } = nextEvents(state.events, isDeletion ? 0 : this.savedEvents);
    const statements = statementsFor(state, this.saved, events, isDeletion);
    if (statements.length === 0) return;
    const db = await this.connect();
    await inTransaction(db, async () => {
      for (const [sql, params] of statements) await db.runAsync(sql, params);
    });
    if (isDeletion) await truncateWal(db);
    this.saved = state;
    this.savedEvents = count;
    if (count < state.events.count) this.save(this.waiting ?? state);
  }

  private enqueue<Result>(work: () => Promise<Result>): Promise<Result | null> {
    const result = this.queue.then(async () => {
      const before = this.problem;
      try {
        const value = await work();
        this.problem = null;
        return value;
      } catch (error) {
        this.problem = problemOf(error);
        return null;
      } finally {
        if (this.problem !== before) this.onProblemChange();
      }
    });
    this.queue = result;
    return result;
  }

  private async connect(): Promise<Database> {
    this.connection ??= await this.file.open();
    if (!this.isPrepared) await prepareSchema(this.connection);
    this.isPrepared = true;
    return this.connection;
  }
}

/** Until this runs, deleted rows can still be read from the file and its write-ahead log. */
async function truncateWal(db: Database): Promise<void> {
  const [result] = await db.getAllAsync<{ busy: number }>('PRAGMA wal_checkpoint(TRUNCATE)');
  if (result?.busy) throw new Error('database is locked');
}
