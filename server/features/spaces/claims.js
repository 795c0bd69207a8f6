import { distance, publicPointOf } from '@parking/common/geo';
import { CLAIM } from '@parking/common/limits';
import { Refusal, refuseOn } from '../../errors.js';
import { viewFor } from './views.js';

const unavailable = () => new Refusal('space_unavailable', 409);

const holds = (space, userId) => space.state === 'claimed' && space.claim.claimerId === userId;

function refuseFartherThan(limit, position, point) {
  if (distance(position, point) > limit) throw new Refusal('too_far', 422, { limit });
}

/** What drivers do with a published space. Repeating an action that has been done changes nothing. */
export function createClaims({ db, clock, rewards, parking }, lifecycle) {
  const { holding, moveTo, endClaim } = lifecycle;

  async function refuseNoShows(userId) {
    const { count, windowMs, blockMs } = CLAIM.noShows;
    const latest = await db.query(
      `select hold_until from claims where claimer_id = $1 and outcome = 'no_show' order by hold_until desc limit $2`,
      [userId, count],
    );
    if (latest.length < count || latest[0].holdUntil - latest.at(-1).holdUntil > windowMs) return;
    const until = new Date(latest[0].holdUntil.getTime() + blockMs);
    if (until > clock.date()) throw new Refusal('claims_blocked', 403, { until });
  }

  /** Refunds a driver's hold that has just run out, ahead of the job, and says whether there was one. */
  async function settleHoldOf(userId) {
    const lapsed = await db.one(
      'select space_id from claims where claimer_id = $1 and outcome is null and hold_until <= $2 and space_id is not null',
      [userId, clock.date()],
    );
    if (lapsed) await lifecycle.settle(lapsed.spaceId);
    return Boolean(lapsed);
  }

  async function claim(userId, id) {
    await settleHoldOf(userId);
    await refuseNoShows(userId);

    return holding(id, async (tx, space) => {
      if (holds(space, userId)) return viewFor(space, userId);
      if (space.leaverId === userId) throw new Refusal('own_space', 409);
      if (space.state !== 'open') throw unavailable();

      const holdUntil = new Date(Math.max(tx.now, space.freeAt) + CLAIM.holdMs);
      const made = await tx
        .one(
          `insert into claims (space_id, space_version, leaver_id, claimer_id, claimed_at, hold_until)
           values ($1, $2, $3, $4, $5, $6) returning id`,
          [id, space.version + 1, space.leaverId, userId, tx.now, holdUntil],
        )
        .catch(refuseOn({ one_claim_per_driver: ['claim_active', 409] }));
      await rewards.record(tx, userId, 'claim', made.id);
      return viewFor(await moveTo(tx, space, 'claimed'), userId);
    });
  }

  /**
   * Ends the caller's own claim.
   * @param {(view) => Promise<((tx) => Promise)|void>} [check] may refuse, and may give work for the transaction
   */
  async function finish(userId, id, outcome, check) {
    const view = await lifecycle.view(id, userId);
    if (view.role !== 'claimer') throw new Refusal('not_yours', 403);
    if (view.claim.outcome === outcome) return view;
    if (view.claim.outcome) throw unavailable();

    const alongside = await check?.(view);
    return holding(id, async (tx, space) => {
      if (space.claim.id === view.claim.id && space.claim.outcome === outcome) return viewFor(space, userId);
      if (!holds(space, userId)) throw unavailable();
      await alongside?.(tx);
      return viewFor(await endClaim(tx, space, outcome), userId);
    });
  }

  /** Ends whatever part a driver has in a held space, and gives the space. */
  function letGo(tx, space, userId) {
    if (holds(space, userId)) return endClaim(tx, space, 'cancelled');
    if (space.leaverId !== userId) return space;
    if (space.state === 'claimed') return endClaim(tx, space, 'withdrawn');
    return space.state === 'open' ? moveTo(tx, space, 'cancelled') : space;
  }

  const withdraw = (userId, id) =>
    holding(id, async (tx, held) => {
      const space = await letGo(tx, held, userId);
      if (space.state !== 'cancelled') throw unavailable();
      return viewFor(space, userId);
    });

  /** The leaver takes the space back, or the claimer gives it up. */
  async function cancel(userId, id) {
    const isLeaver = await db.one('select true from spaces where id = $1 and leaver_id = $2', [id, userId]);
    return isLeaver ? withdraw(userId, id) : finish(userId, id, 'cancelled');
  }

  /** Also saves the claimer's own car, ready for their one tap. */
  const parked = (userId, id, position) =>
    finish(userId, id, 'parked', async (publicView) => {
      refuseFartherThan(CLAIM.arrivalM, position, publicPointOf(publicView));
      const parkedCar = await parking.prepareFor(userId, position);
      return (tx) => parking.insert(tx, parkedCar);
    });

  const gone = (userId, id, position) =>
    finish(userId, id, 'gone', async (publicView) => {
      refuseFartherThan(CLAIM.goneReportM, position, publicPointOf(publicView));
      // Until then, the car that stands there is the leaver's.
      if (new Date(publicView.freeAt) > clock.date()) throw new Refusal('not_free_yet', 409);
    });

  return { claim, cancel, parked, gone, letGo, settleHoldOf };
}
