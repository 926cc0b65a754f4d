import { rmSync } from 'node:fs';
import { DatabaseSync } from 'node:sqlite';
import { SharedObject } from './expoRuntime.ts';

/** expo-sqlite's native side, on `node:sqlite` and real files. */
export function sqliteFake(folder, process) {
  class NativeDatabase extends SharedObject {
    constructor(path) {
      super();
      this.db = new DatabaseSync(path);
      process.onKill(() => this.db.isOpen && this.db.close());
    }
    initAsync() {}
    execAsync(source) {
      this.db.exec(source);
    }
    prepareAsync(statement, source) {
      statement.prepared = this.db.prepare(source);
      statement.prepared.setReturnArrays(true);
    }
    closeAsync() {
      this.db.close();
    }
  }

  class NativeStatement extends SharedObject {
    runAsync({ db }, params, _blobs, asArray) {
      const [firstRowValues = [], ...rest] = this.prepared.all(...(asArray ? Object.values(params) : [params]));
      this.rest = rest;
      return { ...db.prepare('SELECT last_insert_rowid() lastInsertRowId, changes() changes').get(), firstRowValues };
    }
    getAllAsync() {
      return this.rest;
    }
    getColumnNamesAsync() {
      return this.prepared.columns().map(({ name }) => name);
    }
    finalizeAsync() {}
  }

  return {
    constants: { defaultDatabaseDirectory: folder },
    classes: { NativeDatabase, NativeStatement },
    ensureDatabasePathExistsAsync() {},
    deleteDatabaseAsync: (path) => rmSync(path),
  };
}
