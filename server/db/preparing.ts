import { type PostgresCursor, type PostgresPool, type PostgresPoolClient, type PostgresQueryResult, sql } from 'kysely';
import type pg from 'pg';

const MARK = '/* prepared */';
/** Starts a query that the builder made, which only a server prepares. */
export const BUILT_MARK = '/* built */';

/** Put first in raw SQL that runs often and has the same best plan whatever its parameters. */
export const PREPARED = sql.raw(MARK);

/** Each holds memory in PostgreSQL for as long as its connection lasts. */
const MAX_STATEMENTS = 300;

/** Names the marked statements, which has `pg` prepare them. Planning one anew takes as long as running it. */
export class PreparedStatements {
  private readonly names = new Map<string, string>();
  includesBuilt = false;

  nameOf(text: string): string | undefined {
    if (!text.startsWith(MARK) && !(this.includesBuilt && text.startsWith(BUILT_MARK))) return undefined;
    if (!this.names.has(text) && this.names.size < MAX_STATEMENTS) this.names.set(text, `s${this.names.size}`);
    return this.names.get(text);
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
