import { checkGate, readAccess, type Access, type Gate } from './access/access';
import type { EntitlementService } from './access/entitlement';
import type { Db, Table } from './database/schema';
import type { Events } from './events';
import type { Item } from './library/item';
import type { Instant } from './model';
import type { Gazetteer } from './places/gazetteer';
import type { OnlineGeocoder } from './places/online';
import type { Ports } from './ports';
import type { Tasks } from './task';

/** A command that can still be undone. */
export interface Undoable {
  /** The records that it may write back. Their pictures are kept, and their tags follow a renaming. */
  items: readonly Item[];
  /** It freed slots under the free limit, and may want them back. */
  holdsRoom: boolean;
  /** Set for one that a screen goes on offering. It ends with the next of its kind, and not after `UNDO_MS`. */
  lastsUntilNext?: 'import' | 'reorder' | 'planDays';
  /** Told when two items have proved to be one by themselves, and given what parts them again. */
  onMerge?(ids: string[], part: (later: Transaction) => Promise<unknown>): void;
  timer?: ReturnType<typeof setTimeout>;
  /** Ends the chance to undo, and frees what was kept for it. It never rejects. */
  expire(): Promise<void>;
}

/** What every command and read is given. */
export interface Core extends Omit<Ports, 'database' | 'openGazetteer'> {
  /** For reading. Writes go through `transact`, inside which using this would wait for ever. */
  db: Db;
  gazetteer: Gazetteer;
  /** Only for `findCandidates`, which checks that the user has agreed to it. */
  onlineGeocoder: OnlineGeocoder;
  entitlements: EntitlementService;
  tasks: Tasks;
  /** The tables that each committed transaction wrote. */
  changes: Events<ReadonlySet<Table>>;
  /** Errors of background work, which has no caller to tell. */
  faults: Events<unknown>;
  undoables: Set<Undoable>;
  /** An Undo no longer holds slots under the free limit. */
  roomFreed: Events<void>;
  /** Names of image files that no row points to yet, or just now, and that must not be swept. */
  heldImages: Set<ReadonlySet<string>>;
}

export interface Transaction {
  tx: Db;
  now: Instant;
  access: Access;
}

/** The one way to write: checks the gate and does the work, all or nothing. */
export function transact<T>(core: Core, gate: Gate, work: (transaction: Transaction) => Promise<T>): Promise<T> {
  return core.db.transaction().execute(async (tx) => {
    const access = await readAccess(tx, core.clock);
    checkGate(access, gate);
    return work({ tx, now: core.clock.now(), access });
  });
}

export const ACCESS_TABLES = ['appState', 'entitlement'] as const;

/** Marks a function as a read, which screens run again after a write to one of its tables. */
export function reading<Args extends unknown[], Result>(
  tables: readonly Table[],
  read: (core: Core, ...args: Args) => Promise<Result>,
): typeof read & { tables: readonly Table[] } {
  return Object.assign(read, { tables });
}
