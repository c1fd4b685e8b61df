import type { QueryClient } from '@tanstack/react-query';
import { Mutex } from 'async-mutex';
import type { SQLiteDatabase } from 'expo-sqlite';

import { openDatabase, type MayCreate } from './openDatabase';
import { markForScrub, scrubIfMarked } from './scrub';
import { failAs } from './StorageError';

const PAUSE_BEFORE_SCRUB_MS = 1000;

/** One edit to the stored data, and the same edit to what the screens show. */
export interface Change {
  write: (db: SQLiteDatabase) => Promise<unknown>;
  show: (client: QueryClient) => void;
  /** It removes or overwrites something of the saver's, of which no trace may stay in the file. */
  erases?: boolean;
  /** How many statements `write` runs, where that is known beforehand. */
  statements?: number;
}

export interface Store {
  read: <Result>(task: (db: SQLiteDatabase) => Promise<Result>) => Promise<Result>;
  write: (changes: readonly Change[]) => Promise<void>;
}

/** Everything takes turns: overlapping transactions on one connection would half-apply. */
export async function openStore(mayCreate: MayCreate = () => true): Promise<Store> {
  const db = await openDatabase(mayCreate).catch(failAs('unusable'));
  const turns = new Mutex();
  let scrubTimer: ReturnType<typeof setTimeout> | undefined;

  const inTurn: Store['read'] = (task) =>
    turns.runExclusive(() => task(db)).catch(failAs('unusable'));

  /** No save waits for its scrub. One that fails is tried again after the next write or launch. */
  function scrubAfterPause(): void {
    clearTimeout(scrubTimer);
    scrubTimer = setTimeout(() => inTurn(scrubIfMarked).catch(() => {}), PAUSE_BEFORE_SCRUB_MS);
  }

  async function write(changes: readonly Change[]): Promise<void> {
    const erases = changes.some((change) => change.erases);
    async function run(): Promise<void> {
      for (const change of changes) await change.write(db);
      if (erases) await markForScrub(db);
    }
    // A lone statement is a transaction by itself, which spares a new record two trips to SQLite.
    const count = changes.reduce((total, { statements = Infinity }) => total + statements, 0);
    await (count === 1 && !erases ? run() : db.withTransactionAsync(run));
    scrubAfterPause();
  }

  scrubAfterPause();
  return { read: inTurn, write: (changes) => inTurn(() => write(changes)) };
}
