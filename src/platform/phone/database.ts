import { NitroSQLite, open } from 'react-native-nitro-sqlite';
import type { SqlConnection, SqlRow } from '../../core/ports';
import type { Folder } from './files';

/** A reload of JavaScript, as by Metro, leaves its connections open in native code, which has no call to list them. */
function closeLeftOpen(name: string): void {
  try {
    NitroSQLite.native.close(name);
  } catch {
    // None was left open.
  }
}

/** Uses `executeAsync` alone: nitro-sqlite's other calls throw or deadlock while one is queued. */
export function openPhoneDatabase(folder: Folder, name: string): SqlConnection {
  closeLeftOpen(name);
  // nitro-sqlite resolves `location` against the same folder as `pathOf`.
  const database = open({ name, location: folder });
  let lastStatement: Promise<unknown> = Promise.resolve();
  let closing: Promise<void> | undefined;

  return {
    async execute(sql, parameters = []) {
      // Connections are addressed by name, so a late statement would otherwise land on this one's successor.
      if (closing) throw new Error(`The database ${name} is closed.`);
      const statement = database.executeAsync<SqlRow>(sql, [...parameters]);
      lastStatement = statement.catch(() => undefined);
      return (await statement).rows._array;
    },
    close: () => (closing ??= lastStatement.then(() => database.close())),
  };
}
