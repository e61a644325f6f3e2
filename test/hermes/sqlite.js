/** Resolves to the part of @sqlite.org/sqlite-wasm's API that the fakes use, on the asm.js build of sql.js. */
export const loadSqlite = async () => {
  const { Database } = await globalThis.initSqlJs({ useOldExtensionFunctions: false });

  class Statement {
    constructor(statement) {
      this.statement = statement;
      this.columnCount = statement.getColumnNames().length;
    }
    bind = (bindings) => this.statement.bind(bindings) && this;
    getColumnNames = () => this.statement.getColumnNames();
    step = () => (this.row = this.statement.step() && this.statement.get());
    stepReset = () => this.statement.run();
    get = (index) => this.row[index];
    finalize = () => this.statement.free();
  }

  class DB {
    database = new Database();
    prepare = (sql) => new Statement(this.database.prepare(sql));
    exec = (input) => this.database.run(input.sql ?? input, input.bind);
    selectValue = (sql) => this.database.exec(sql)[0].values[0][0];
    changes = () => this.database.getRowsModified();
    transaction = (runStatements) => {
      this.exec('BEGIN');
      runStatements();
      this.exec('COMMIT');
    };
    close = () => this.database.close();
  }

  return { oo1: { DB }, config: { warn: () => {} } };
};
