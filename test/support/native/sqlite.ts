import initSqlJs from 'sql.js';

// expo-sqlite's native module, over a real SQLite in memory.

export const phoneDatabases = new Map();

class NativeDatabase {
  sqlite;

  constructor(readonly path: string) {}

  async initAsync() {
    if (!phoneDatabases.has(this.path))
      phoneDatabases.set(this.path, new (await initSqlJs()).Database());
    this.sqlite = phoneDatabases.get(this.path);
  }

  async prepareAsync(statement: NativeStatement, source: string) {
    statement.source = source;
  }
}

class NativeStatement {
  source = '';
  rows = [];

  async runAsync({ sqlite }: NativeDatabase, primitives: object, blobs: object) {
    this.rows = sqlite.exec(this.source, Object.assign([], primitives, blobs))[0]?.values ?? [];
    return {
      lastInsertRowId: 0,
      changes: sqlite.getRowsModified(),
      firstRowValues: this.rows.shift() ?? [],
    };
  }

  async getAllAsync() {
    return this.rows;
  }

  async getColumnNamesAsync() {
    return [];
  }

  async finalizeAsync() {}
}

export const ExpoSQLite = {
  NativeDatabase,
  NativeStatement,
  defaultDatabaseDirectory: '/documents/SQLite',
  async ensureDatabasePathExistsAsync() {},
};
