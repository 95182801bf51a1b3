const openDatabases = [];

// `sqlEngine` outlives the test file, and frees a database's memory only when it is closed.
afterAll(() => openDatabases.forEach((sqlite) => sqlite.close()));

/** Real SQLite in memory. As in expo-sqlite, foreign keys are off until the app enables them. */
export function createMemoryDatabase(fileBytes?) {
  const sqlite = new globalThis.sqlEngine.Database(fileBytes);
  openDatabases.push(sqlite);

  async function connection(statement, parameters = []) {
    try {
      return sqlite.exec(statement, parameters)[0]?.values ?? [];
    } catch ({ message }) {
      // `sqlEngine` is from outside Jest's sandbox, so its errors are no instances of this `Error`.
      throw new Error(message);
    }
  }

  return { sqlite, connection };
}
