import {
  type CompiledQuery,
  type PostgresCursor,
  type PostgresPool,
  type PostgresPoolClient,
  PostgresQueryCompiler,
  type PostgresQueryResult,
  type QueryId,
  type RootOperationNode,
  sql,
} from 'kysely';
import type pg from 'pg';

const MARK = '/* prepared */';

/** Put first in raw SQL that runs often and has the same best plan whatever its parameters. */
export const PREPARED = sql.raw(MARK);

/** Each holds memory in PostgreSQL for as long as its connection lasts. */
const MAX_STATEMENTS = 300;
/** A query with more holds a long list, and so has a different text for each length. */
const MAX_PARAMETERS = 24;

const BUILT_QUERIES = new Set(['SelectQueryNode', 'InsertQueryNode', 'UpdateQueryNode', 'DeleteQueryNode']);

/** Marks what the query builder makes. Raw SQL is left to say so itself, since a search's best plan depends on its words. */
export class MarkingCompiler extends PostgresQueryCompiler {
  override compileQuery(node: RootOperationNode, queryId: QueryId): CompiledQuery {
    const query = super.compileQuery(node, queryId);
    const isReusable = BUILT_QUERIES.has(node.kind) && query.parameters.length <= MAX_PARAMETERS;
    return isReusable ? { ...query, sql: MARK + query.sql } : query;
  }
}

/** Names the marked statements, which has `pg` prepare them. Planning one anew takes as long as running it. */
export class PreparedStatements {
  private readonly names = new Map<string, string>();
  private lastNumber = 0;
  private suspensions = 0;

  nameOf(text: string): string | undefined {
    if (this.suspensions > 0 || !text.startsWith(MARK)) return undefined;
    if (!this.names.has(text) && this.names.size < MAX_STATEMENTS) this.names.set(text, `s${++this.lastNumber}`);
    return this.names.get(text);
  }

  /** For changes to tables: PostgreSQL fails a prepared `select *` whose columns have changed. */
  async suspendedFor<Result>(work: () => Promise<Result>): Promise<Result> {
    this.suspensions++;
    this.names.clear();
    try {
      return await work();
    } finally {
      this.suspensions--;
    }
  }
}

class PreparingClient implements PostgresPoolClient {
  constructor(
    private readonly client: pg.PoolClient,
    private readonly statements: PreparedStatements,
  ) {}

  query<Row>(text: string, values: readonly unknown[]): Promise<PostgresQueryResult<Row>>;
  query<Row>(cursor: PostgresCursor<Row>): PostgresCursor<Row>;
  query<Row>(text: string | PostgresCursor<Row>, values: readonly unknown[] = []): unknown {
    const client: PostgresPoolClient = this.client;
    if (typeof text !== 'string') return client.query(text);
    return this.client.query({ name: this.statements.nameOf(text), text, values: [...values] });
  }

  release(destroy?: boolean): void {
    this.client.release(destroy);
  }
}

/** Kysely's driver has no way to name a statement, so its pool does that. */
export function preparing(pool: pg.Pool, statements: PreparedStatements): PostgresPool {
  const clients = new WeakMap<pg.PoolClient, PreparingClient>();
  return {
    async connect() {
      const client = await pool.connect();
      const wrapped = clients.get(client) ?? new PreparingClient(client, statements);
      clients.set(client, wrapped);
      return wrapped;
    },
    end: () => pool.end(),
  };
}
