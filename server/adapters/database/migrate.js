import { fileURLToPath } from 'node:url';
import Postgrator from 'postgrator';
import { OperatorError } from '../../errors.js';

const MIGRATIONS = fileURLToPath(new URL('../../migrations/*.sql', import.meta.url)).replaceAll('\\', '/');

/** Applies all pending migrations up to a version, or none. Nodes that start together take turns. */
export function migrate(db, version = 'max') {
  return db.transaction(async (tx) => {
    await tx.script(`select pg_advisory_xact_lock(hashtext('migrations'))`);
    const postgrator = new Postgrator({
      driver: 'pg',
      migrationPattern: MIGRATIONS,
      newline: 'LF',
      execQuery: tx.script,
    });
    if ((await postgrator.getDatabaseVersion()) > (await postgrator.getMaxVersion())) {
      throw new OperatorError('The database was written by a newer release. Upgrade this one.');
    }
    await postgrator.migrate(String(version));
  });
}
