import Sqlite from 'better-sqlite3';
import {
  CompiledQuery,
  Kysely,
  sql,
  SqliteAdapter,
  SqliteDialect,
  SqliteDriver,
  SqliteQueryCompiler,
  ValueNode,
  type DatabaseConnection,
  type Dialect,
  type LimitNode,
  type SqliteDatabase,
  type SqliteStatement,
} from 'kysely';
import { LRUCache } from 'lru-cache';
import type { Database, Tables } from './database';

const CACHE_KB = 16_000;
/** Without it, the log stays as large as the largest transaction made it, such as a restore. */
const LOG_BYTES_KEPT = 64 * 2 ** 20;
/** The process waits for the disk at each checkpoint. A rush hour writes 1,000 pages a second. */
const PAGES_PER_CHECKPOINT = 4000;

class EagerDriver extends SqliteDriver {
  constructor(
    config: { database: SqliteDatabase },
    private readonly sqlite: Sqlite.Database,
  ) {
    super(config);
  }

  /** On a full disk SQLite has rolled back already, and failing to do so again would hide why. */
  override async rollbackTransaction(connection: DatabaseConnection): Promise<void> {
    if (this.sqlite.inTransaction) await super.rollbackTransaction(connection);
  }

  /** A deferred transaction would fail, not wait, when a command writes at the same time. */
  override async beginTransaction(connection: DatabaseConnection): Promise<void> {
    await connection.executeQuery(CompiledQuery.raw('begin immediate'));
  }
}

class TransactionalAdapter extends SqliteAdapter {
  /** Keeps an interrupted migration from leaving half a schema. */
  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

class LiteralLimitCompiler extends SqliteQueryCompiler {
  /** SQLite compiles a statement anew for each run if its limit is a parameter. */
  protected override visitLimit(node: LimitNode): void {
    const { limit } = node;
    super.visitLimit(
      ValueNode.is(limit) ? { ...node, limit: ValueNode.createImmediate(limit.value) } : node,
    );
  }
}

/** Rows that are built here, from arrays, are quicker to make and to read than the driver's. */
function withQuickRows(statement: Sqlite.Statement): SqliteStatement {
  let names: string[] = [];
  let blank = {};
  const toRow = (values: unknown[]): unknown => {
    // Also when a newer command has migrated the file, and `*` has come to mean more.
    if (values.length !== names.length) {
      names = statement.columns().map(column => column.name);
      blank = Object.fromEntries(names.map(name => [name, null]));
    }
    const row: Record<string, unknown> = { ...blank };
    names.forEach((name, index) => (row[name] = values[index]));
    return row;
  };
  return {
    reader: true,
    all: parameters => (statement.raw(true).all(parameters) as unknown[][]).map(toRow),
    iterate: parameters => statement.raw(false).iterate(parameters),
    run: parameters => statement.run(parameters),
  };
}

function withStatementCache(sqlite: Sqlite.Database): SqliteDatabase {
  const statements = new LRUCache<string, SqliteStatement>({
    max: 500,
    memoMethod: text => {
      const statement = sqlite.prepare(text);
      return statement.reader ? withQuickRows(statement) : statement;
    },
  });
  return { prepare: text => statements.memo(text), close: () => sqlite.close() };
}

export function openSqlite(file: string): Database {
  const sqlite = new Sqlite(file);
  sqlite.pragma('journal_mode = WAL');
  // A commit returns once the disk has it, so nobody is shown what a power cut could take back.
  sqlite.pragma('synchronous = FULL');
  sqlite.pragma(`journal_size_limit = ${LOG_BYTES_KEPT}`);
  sqlite.pragma(`wal_autocheckpoint = ${PAGES_PER_CHECKPOINT}`);
  sqlite.pragma('foreign_keys = ON');
  sqlite.pragma('secure_delete = ON');
  sqlite.pragma(`cache_size = -${CACHE_KB}`);

  const config = { database: withStatementCache(sqlite) };
  const standard = new SqliteDialect(config);
  const dialect: Dialect = {
    createDriver: () => new EagerDriver(config, sqlite),
    createAdapter: () => new TransactionalAdapter(),
    createQueryCompiler: () => new LiteralLimitCompiler(),
    createIntrospector: db => standard.createIntrospector(db),
  };
  const db = new Kysely<Tables>({ dialect });

  return {
    db,
    engine: 'sqlite',
    serially: work => db.transaction().execute(work),
    snapshot: read =>
      db.connection().execute(async connection => {
        await sql`begin deferred`.execute(connection);
        return read(connection).finally(() => sql`rollback`.execute(connection));
      }),
    // One process serves an SQLite file, so there is nobody else to tell or hear.
    announce: async () => {},
    listen: async () => {},
    isListening: () => true,
    // Nothing lies between the process and the file that could fall silent.
    setDeadline: () => {},
    close: () => db.destroy(),
  };
}
