/**
 * A space as the rules handle it. `claim` is its latest, or one driver's latest when read for them.
 * @typedef {{id, leaverId, parkedCarId, state, version, freeAt, expiresAt, changedAt, publicView, claim}} Space
 */

/** What anyone may see. It names nobody and holds only the public point. */
export const publicViewOf = ({ publicView, state, version }) => ({ ...publicView, state, version });

/** What one driver may see: the two people on a claim also get their role and each other's name and rating. */
export function viewFor(space, userId) {
  const { claim } = space;
  const claimAs = (other) =>
    claim && {
      id: claim.id,
      claimedAt: claim.claimedAt,
      holdUntil: claim.holdUntil,
      outcome: claim.outcome,
      other,
    };

  if (userId === space.leaverId) {
    return {
      ...publicViewOf(space),
      role: 'leaver',
      parkedCarId: space.parkedCarId,
      claim: claimAs(claim?.claimer),
    };
  }
  if (userId === claim?.claimerId)
    return { ...publicViewOf(space), role: 'claimer', claim: claimAs(claim.leaver) };
  return publicViewOf(space);
}
