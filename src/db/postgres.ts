import { drizzle, type NodePgDatabase } from 'drizzle-orm/node-postgres';
import { migrate } from 'drizzle-orm/node-postgres/migrator';
import pg from 'pg';
import { SECOND } from '@/types/time';
import { DRIZZLE_OPTIONS, type Database, type Listener } from './database';
import { isDatabaseDown } from './errors';
import { destroyWhenSilent, ignore } from './silence';

const MIGRATION_LOCK = 7_301_846;
const LISTENER_CHECK = 5 * SECOND;

/** The listener has a connection of its own besides. */
const POOL_SIZE = 10;

export async function openPostgres(url: string, migrationsFolder: string): Promise<Database> {
  const config = { connectionString: url, connectionTimeoutMillis: 5 * SECOND, keepAlive: true };
  await migrateAlone(config, migrationsFolder);

  const pool = new pg.Pool({
    ...config,
    max: POOL_SIZE,
    // After a failover every idle connection is dead, and each would fail one more query.
    idleTimeoutMillis: 10 * SECOND,
    // A server that hangs mid-transaction must not hold its bikes' locks against the others.
    idle_in_transaction_session_timeout: 15 * SECOND,
    onConnect: (client) => destroyWhenSilent(client.on('error', ignore), config),
  }).on('error', ignore);

  const db = drizzle({ client: pool, ...DRIZZLE_OPTIONS });
  // Each instance works out the columns' names anew, so a connection keeps its own.
  const onConnection = new WeakMap<pg.PoolClient, NodePgDatabase>();
  // Drizzle's own version never releases a connection whose BEGIN failed, which drains the pool.
  db.transaction = async (work, options) => {
    const client = await pool.connect();
    let broken = false;
    try {
      const own = onConnection.get(client) ?? drizzle({ client, ...DRIZZLE_OPTIONS });
      onConnection.set(client, own);
      return await own.transaction(work, options);
    } catch (error) {
      broken = isDatabaseDown(error);
      throw error;
    } finally {
      client.release(broken);
    }
  };

  const listening = keepListening(config);
  return {
    db,
    lanes: 2,
    listen: listening.add,
    async maintain() {},
    async close() {
      await Promise.all([listening.stop(), pool.end()]);
    },
  };
}

/** Servers that start together would race to migrate. The lock ends with the connection. */
async function migrateAlone(config: pg.ClientConfig, migrationsFolder: string) {
  const client = new pg.Client(config).on('error', ignore);
  await client.connect().catch((cause: NodeJS.ErrnoException) => {
    throw new Error(`Cannot connect to DATABASE_URL: ${cause.message || cause.code}`);
  });
  try {
    await client.query('select pg_advisory_lock($1)', [MIGRATION_LOCK]);
    await migrate(drizzle({ client }), { migrationsFolder });
  } finally {
    await client.end();
  }
}

/** One connection serves every channel. It is opened for the first. */
function keepListening(config: pg.ClientConfig) {
  const listeners: [channel: string, Listener][] = [];
  let client: pg.Client | undefined;
  let timer: NodeJS.Timeout;
  let stopped = false;

  async function connect() {
    const current = (client = new pg.Client(config));
    const drop = () => void current.end();
    // A connection that a firewall forgot stays open and silent unless it is used.
    let checking: Promise<unknown> | undefined;
    const check = setInterval(() => {
      checking ??= current.query('select').then(() => (checking = undefined), drop);
    }, LISTENER_CHECK);
    current.on('error', drop).on('notification', ({ channel, payload = '' }) => {
      for (const [name, { onMessage }] of listeners) if (name === channel) onMessage(payload);
    });
    current.once('end', () => {
      clearInterval(check);
      if (stopped) return;
      timer = setTimeout(() => connect().then(onReconnect, () => client?.end()), SECOND);
    });
    await current.connect();
    await destroyWhenSilent(current, config);
    for (const [channel] of listeners) await current.query(`listen ${channel}`);
  }
  const onReconnect = () => listeners.forEach(([, listener]) => listener.onReconnect());

  return {
    async add(channel: string, listener: Listener) {
      listeners.push([channel, listener]);
      await (client ? client.query(`listen ${channel}`) : connect());
    },
    async stop() {
      stopped = true;
      clearTimeout(timer);
      await client?.end();
    },
  };
}
