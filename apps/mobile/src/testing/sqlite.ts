// expo-sqlite's calls over a real SQLite, compiled to WebAssembly.
const sqlite = require('sql.js/dist/sql-wasm-inline.js')().then((SQL) => new SQL.Database());

export async function openDatabaseAsync() {
  const db = await sqlite;
  const api = {
    execAsync: async (source) => void db.exec(source),
    runAsync: async (source, ...params) => void db.run(source, params),
    async getAllAsync(source, ...params) {
      const [{ columns = [], values = [] } = {}] = db.exec(source, params);
      return values.map((row) => Object.fromEntries(columns.map((column, index) => [column, row[index]])));
    },
    async withExclusiveTransactionAsync(task) {
      db.exec('begin');
      await task(api).then(
        () => db.exec('commit'),
        (error) => {
          db.exec('rollback');
          throw error;
        },
      );
    },
  };
  return api;
}
