import { EVENTS } from '@parking/common/events';
import { publicPointOf } from '@parking/common/geo';
import { SECOND } from '@parking/common/time';
import { LRUCache } from 'lru-cache';
import { readSpaces } from './reading.js';
import { publicViewOf, viewFor } from './views.js';

/** How long after the time that it carries a change may commit, with room for clocks that differ between nodes. */
const COMMIT_LAG_MS = 6 * SECOND;
/** An event that has not come by now is taken for lost. */
const RELAY_LAG_MS = 2 * SECOND;

function messageOf(space, event) {
  const { claim, leaverId, changedAt } = space;
  const claimerIsConcerned = claim && (!claim.outcome || claim.endedAt >= changedAt);
  const parties = claimerIsConcerned ? [leaverId, claim.claimerId] : [leaverId];
  const publicView = publicViewOf(space);
  // Only what a party sees beyond the public view travels for them.
  const ownParts = parties.map((userId) => {
    const { role, parkedCarId, claim: ownClaim } = viewFor(space, userId);
    return { role, parkedCarId, claim: ownClaim };
  });
  return { event, publicView, parties, ownParts };
}

/** Tells watchers within 2 km, and the leaver and claimer wherever they look, of a committed change. */
export function createAnnouncer({ db, clock, live }) {
  const versionsSent = new LRUCache({ max: 50_000 });
  const isNews = ({ id, version }) => version > (versionsSent.get(id) ?? 0);

  function deliver({ event, publicView, parties, ownParts }) {
    // A party's late event may be the only word of how their claim ended, so they always get theirs.
    parties.forEach((userId, index) =>
      live.here.toUser(userId, event, { ...publicView, ...ownParts[index] }),
    );
    if (!isNews(publicView)) return;
    versionsSent.set(publicView.id, publicView.version);
    live.here.toWatchers(publicPointOf(publicView), event, publicView, parties);
  }

  const everywhere = live.topic('space', deliver);

  let checkedUpTo = clock.now();

  /**
   * A node can die between a commit and its event, and the relay loses messages while the database is away.
   * So each node also reads what has changed, and sends whatever it should have heard of by now.
   */
  async function sendMissed() {
    const upTo = clock.date(-RELAY_LAG_MS);
    const changed = await db.query('select id, version from spaces where changed_at between $1 and $2', [
      new Date(checkedUpTo - COMMIT_LAG_MS),
      upTo,
    ]);
    const missed = changed.filter(isNews).map(({ id }) => id);
    for (const space of missed.length > 0 ? (await readSpaces(db, missed)).filter(isNews) : []) {
      deliver(messageOf(space, space.version === 1 ? EVENTS.spaceFreed : EVENTS.spaceUpdate));
    }
    checkedUpTo = upTo;
  }

  return {
    freed: (space) => everywhere(messageOf(space, EVENTS.spaceFreed)),
    updated: (space) => everywhere(messageOf(space, EVENTS.spaceUpdate)),
    job: { name: 'send missed space events', everyMs: 2 * SECOND, run: sendMissed },
  };
}
