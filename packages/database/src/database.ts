import { createListeners, createSequence, logged } from '@expiry/core';

import { type Clock, CLOCK_COLUMNS } from './clock';
import { type Connection, inTransaction, placeholders, type Sql } from './connection';
import { DamagedDatabaseError } from './failures';
import { migrate, readFormat } from './migrations';
import { createRepairer, type FileState, type Repairer } from './repair';
import { createWriter, seedDefaults, type Writer } from './writer';

export type { Writer };

/** Screens refresh after the first two. Only `user` writes have anything to push. */
export type WriteOrigin = 'user' | 'sync' | 'bookkeeping';

type Work<T> = (writer: Writer) => Promise<T>;
type OriginOf<T> = WriteOrigin | ((result: T) => WriteOrigin);

async function prepare(sql: Sql) {
  const format = await readFormat(sql);
  await sql('pragma journal_mode = wal');
  await sql('pragma synchronous = full');
  await sql('pragma temp_store = memory');
  await migrate(sql, format, () => seedDefaults(sql));
  const [clock] = await sql<Clock>(`select ${CLOCK_COLUMNS.join()} from device`);
  if (!clock) throw new DamagedDatabaseError('The database has lost its device record.');
  return { clock, isNew: format === 0 };
}

/** One connection, used by one reader or writer at a time, so no read sees half a write. */
export class Database {
  /** Goes up with each write that screens can see. */
  revision = 0;
  private readonly inTurn = createSequence();
  private readonly listeners = createListeners<WriteOrigin>();

  private constructor(
    private readonly connection: Connection,
    private readonly repairer: Repairer,
    private readonly now: () => number,
    private clock: Clock,
    /** Whether this call to `open` created the database. */
    readonly isNew: boolean,
  ) {}

  static async open(connection: Connection, now = () => Date.now()): Promise<Database> {
    const repairer = createRepairer(connection.sql);
    try {
      const { clock, isNew } = await repairer.run(() => prepare(connection.sql));
      return new Database(connection, repairer, now, clock, isNew);
    } catch (error) {
      await connection.close();
      throw error;
    }
  }

  /** After a repair the work runs again, as a write's does, so it must only touch the database. */
  read<T>(work: (sql: Sql) => Promise<T>): Promise<T> {
    return this.inTurn(() => this.repairer.run(() => work(this.connection.sql)));
  }

  /** Resolves once the reads and writes that were asked for so far have ended. */
  whenIdle(): Promise<void> {
    return this.inTurn(async () => {});
  }

  /** The one write path: everything that `work` does commits together, or none of it does. */
  write<T>(work: Work<T>, origin: OriginOf<T> = 'user'): Promise<T> {
    return this.read(sql => this.commit(sql, work, origin));
  }

  /**
   * A write that does not wait for the disk, for work that sync would simply do again. A power cut
   * may undo it, but only whole, and not once an ordinary write has followed.
   */
  writeRepeatable<T>(work: Work<T>, origin: OriginOf<T>): Promise<T> {
    return this.read(async sql => {
      await sql('pragma synchronous = normal');
      return this.commit(sql, work, origin).finally(() => sql('pragma synchronous = full'));
    });
  }

  private async commit<T>(sql: Sql, work: Work<T>, origin: OriginOf<T>): Promise<T> {
    const clock = { ...this.clock };
    const result = await inTransaction(sql, async () => {
      const outcome = await work(createWriter(sql, new Date(this.now()), clock));
      if (CLOCK_COLUMNS.some(column => clock[column] !== this.clock[column])) {
        await sql(
          `update device set (${CLOCK_COLUMNS.join()}) = (${placeholders(CLOCK_COLUMNS)})`,
          CLOCK_COLUMNS.map(column => clock[column]),
        );
      }
      return outcome;
    });
    this.clock = clock;
    const cause = typeof origin === 'function' ? origin(result) : origin;
    if (cause !== 'bookkeeping') this.revision++;
    // A listener that throws must not make a committed write look failed.
    Promise.resolve(cause).then(this.listeners.notify).catch(logged('announcing a write'));
    return result;
  }

  /** Calls back after each commit. */
  subscribe(listener: (origin: WriteOrigin) => void): () => void {
    return this.listeners.subscribe(listener);
  }

  /** Calls back when a repair begins and when it ends. */
  watchFile(listener: (state: FileState) => void): () => void {
    const { state } = this.repairer;
    return state.subscribe(() => listener(state.get()));
  }

  close(): Promise<void> {
    return this.read(() => this.connection.close());
  }
}
