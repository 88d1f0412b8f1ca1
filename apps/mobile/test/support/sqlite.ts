import Database from 'libsql';

// expo-sqlite's asynchronous API, on real SQLite in memory.

const files = new Map<string, Database.Database>();

const valuesOf = (params: any[]) =>
  typeof params[0] === 'object' && params[0] ? params[0] : params;

export async function openDatabaseAsync(name: string) {
  const db = files.get(name) ?? new Database(':memory:');
  files.set(name, db);
  return {
    execAsync: async (sql: string) => void db.exec(sql),
    runAsync: async (sql: string, ...params: unknown[]) => {
      const { changes, lastInsertRowid } = db.prepare(sql).run(valuesOf(params));
      return { changes, lastInsertRowId: Number(lastInsertRowid) };
    },
    prepareAsync: async (sql: string) => ({
      async executeAsync(...params: unknown[]) {
        const [statement, values] = [db.prepare(sql), valuesOf(params)];
        const rows =
          statement.columns().length > 0 ? statement.all(values) : (statement.run(values), []);
        return { getAllAsync: async () => rows };
      },
      finalizeAsync: async () => {},
    }),
    // A closed file keeps what it holds, so the memory behind it stays open.
    closeAsync: async () => {},
  };
}

export async function deleteDatabaseAsync(name: string) {
  files.delete(name);
}
