import type Sqlite from 'better-sqlite3';
import {
  CompiledQuery,
  SelectQueryNode,
  SqliteDialect,
  SqliteDriver,
  type DatabaseConnection,
  type Driver,
  type QueryResult,
  type SqliteDialectConfig,
} from 'kysely';
import { LRUCache } from 'lru-cache';

function configFor(file: Sqlite.Database): SqliteDialectConfig {
  const statements = new LRUCache<string, Sqlite.Statement>({
    max: 200,
    memoMethod: (text) => file.prepare(text),
  });
  return {
    database: {
      prepare: (text) => statements.memo(text),
      close: () => file.close(),
      // A full disk ends the transaction by itself. A rollback after that would hide the cause.
      get inTransaction() {
        return file.inTransaction;
      },
    },
  };
}

/** For whoever comes during a transaction. They read what was committed before it, and wait only to write. */
class Bystander implements DatabaseConnection {
  writer: DatabaseConnection | undefined;

  constructor(
    private readonly reader: Sqlite.Database,
    private readonly waitForWriter: () => Promise<DatabaseConnection>,
  ) {}

  async executeQuery<Row>(query: CompiledQuery): Promise<QueryResult<Row>> {
    if (!this.writer && SelectQueryNode.is(query.query))
      return { rows: this.reader.prepare(query.sql).all(query.parameters) as Row[] };
    this.writer ??= await this.waitForWriter();
    return this.writer.executeQuery(query);
  }

  async *streamQuery<Row>(query: CompiledQuery): AsyncIterableIterator<QueryResult<Row>> {
    yield await this.executeQuery(query);
  }
}

class TwoConnections extends SqliteDriver {
  constructor(
    private readonly writer: Sqlite.Database,
    private readonly reader: Sqlite.Database,
  ) {
    super(configFor(writer));
  }

  override async acquireConnection(): Promise<DatabaseConnection> {
    if (!this.writer.inTransaction) return super.acquireConnection();
    return new Bystander(this.reader, () => super.acquireConnection());
  }

  override async releaseConnection(connection?: DatabaseConnection): Promise<void> {
    if (!(connection instanceof Bystander) || connection.writer) await super.releaseConnection();
  }

  /** A transaction that reads first and writes later would otherwise fail at once when another process writes. */
  override async beginTransaction(connection: DatabaseConnection): Promise<void> {
    await connection.executeQuery(CompiledQuery.raw('begin immediate'));
  }

  override async destroy(): Promise<void> {
    // The last to close folds the log into the file, which the reader may not do.
    this.reader.close();
    await super.destroy();
  }
}

/** SQLite in which a long write holds up other writes, but no read. */
export class ReadingDialect extends SqliteDialect {
  constructor(
    private readonly writer: Sqlite.Database,
    private readonly reader: Sqlite.Database,
  ) {
    super({ database: writer });
  }

  override createDriver(): Driver {
    return new TwoConnections(this.writer, this.reader);
  }
}
