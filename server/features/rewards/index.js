import { EVENTS } from '@parking/common/events';
import { ALERTS } from '@parking/common/limits';
import { inQuery } from '@parking/common/shapes/fields';
import { z } from 'zod';
import { refuseOn } from '../../errors.js';

const PAGE_SIZE = 100;

const DELTAS = {
  signup: ALERTS.signup,
  claim: -ALERTS.claimCost,
  refund: ALERTS.claimCost,
  helped: ALERTS.helped,
  tier_bonus: ALERTS.tierBonus,
};

/** The ledger of alerts. The database keeps each balance equal to it and never negative. */
export function createRewards(app) {
  const { db, clock, live } = app;

  /** Writes one entry, at most once for each reason and reference, and the bonus that it may earn. */
  async function record(tx, userId, reason, refId = null) {
    await tx
      .query('insert into alert_ledger (user_id, delta, reason, ref_id, at) values ($1, $2, $3, $4, $5)', [
        userId,
        DELTAS[reason],
        reason,
        refId,
        clock.date(),
      ])
      .catch(refuseOn({ balance_not_negative: ['no_alerts', 409] }));

    // The entry holds the user's row, so the count of entries orders the totals. Entry ids are drawn earlier, and do not.
    const totals = await tx.one(
      `select alert_balance, helped_count, (select count(*) from alert_ledger where user_id = $1) as version
       from users where id = $1`,
      [userId],
    );
    if (reason === 'helped' && totals.helpedCount % ALERTS.tierSize === 0)
      await record(tx, userId, 'tier_bonus', refId);
    else tx.afterCommit(() => live.toUser(userId, EVENTS.balance, totals));
  }

  const entriesOf = (queries, userId, before = Number.MAX_SAFE_INTEGER, limit) =>
    queries.query(
      'select id, delta, reason, at from alert_ledger where user_id = $1 and id < $2 order by id desc limit $3',
      [userId, before, limit],
    );

  /** Holding the totals keeps a new entry out until the page is read, so the two agree. */
  const pageOf = (userId, before) =>
    db.transaction(async (tx) => {
      const totals = await tx.one(
        'select alert_balance as balance, helped_count from users where id = $1 for share',
        [userId],
      );
      const entries = await entriesOf(tx, userId, before, PAGE_SIZE + 1);
      return { items: entries.slice(0, PAGE_SIZE), hasMore: entries.length > PAGE_SIZE, ...totals };
    });

  async function eraseUser(tx, userId) {
    await tx.query('update users set alert_balance = 0, helped_count = 0 where id = $1', [userId]);
    await tx.query('delete from alert_ledger where user_id = $1', [userId]);
  }

  return {
    record,
    eraseUser,
    exportUser: async (userId) => ({ ledger: await entriesOf(db, userId) }),
    routes: [
      {
        method: 'get',
        path: '/rewards/ledger',
        summary: `Alerts earned and spent, newest first, ${PAGE_SIZE} at a time`,
        access: 'driver',
        query: z.object({ before: inQuery(z.int().min(1)).optional() }),
        handle: ({ user, query }) =>
          app.spaces.settleHoldOf(user.id).then(() => pageOf(user.id, query.before)),
      },
    ],
  };
}
