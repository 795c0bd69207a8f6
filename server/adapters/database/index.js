import pg from 'pg';
import { OperatorError } from '../../errors.js';
import { openEmbedded } from './embedded.js';
import { migrate } from './migrate.js';
import { createQueries } from './queries.js';

/** Half the time that the app waits for a reply, so that it hears the failure. */
const CONNECTION_WAIT_MS = 5000;

const PARSERS = { [pg.types.builtins.INT8]: Number, [pg.types.builtins.DATE]: String };
const types = { getTypeParser: (oid, format) => PARSERS[oid] ?? pg.types.getTypeParser(oid, format) };

/** A pool that survives losing its connections: queries under way fail, and the next ones reconnect. */
export function createPool(options, log) {
  const pool = new pg.Pool({
    types,
    keepAlive: true,
    connectionTimeoutMillis: CONNECTION_WAIT_MS,
    ...options,
  });
  pool.on('error', () => {});
  pool.on('connect', (client) => client.on('error', (err) => log.warn({ err }, 'database connection lost')));
  return pool;
}

/** Opens PostgreSQL or the embedded database, both through `pg`, and migrates it: to the latest version, unless told. */
export async function openDatabase({ databaseUrl, databasePool, dataDir }, log, version) {
  const embedded = databaseUrl ? undefined : await openEmbedded(dataDir);
  const pool = createPool(embedded?.poolOptions ?? { connectionString: databaseUrl, max: databasePool }, log);
  const db = {
    ...createQueries(pool, log),
    pool,
    embedded: Boolean(embedded),
    async close() {
      await pool.end();
      await embedded?.close();
    },
  };

  try {
    await db.query('select').catch((error) => {
      throw new OperatorError(`Cannot reach the database in DATABASE_URL: ${error.message || error.code}`);
    });
    await migrate(db, version);
  } catch (error) {
    await db.close();
    throw error;
  }
  return db;
}
