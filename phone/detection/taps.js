import { store } from '../store';
import { selectDetection, tapAwaited } from '../store/detection';
import { selectOwnSpaces, selectPublishedSpaces, undo } from '../store/mySpaces';
import { deliverTap, leave } from '../store/publishing';
import { toPhoneTime } from './clock';
import { notifyOutcome, withdrawNotice } from './notices';

// A notification's buttons, carried out through the same thunks as the app's, and answered by another notification.

function announce(parkedCarId, { outcome, space, refusal }) {
  store.dispatch(tapAwaited(outcome === 'queued' ? parkedCarId : null));
  switch (outcome) {
    case 'published':
      // Taps that overlap share one result, which may be another car's.
      if (space.parkedCarId === parkedCarId) return notifyOutcome(parkedCarId, 'published', { space });
      return notifyOutcome(parkedCarId, 'dropped', { canRetry: true });
    case 'queued':
      return notifyOutcome(parkedCarId, 'waiting');
    case 'refused':
      return notifyOutcome(parkedCarId, 'dropped', { reason: refusal.message });
    case 'stale_car':
      return notifyOutcome(parkedCarId, 'far');
    case 'undone':
      return withdrawNotice(parkedCarId);
    default:
      return notifyOutcome(parkedCarId, 'dropped', { canRetry: true });
  }
}

export async function publishFromTap({ placeId, tappedAt }) {
  const result = await store.dispatch(leave({ parkedCarId: placeId, tappedAt: toPhoneTime(tappedAt) }));
  await announce(placeId, result);
}

/** Tries again with a tap that found no connection, and tells the driver once it has arrived or been dropped. */
export async function followUpTap() {
  const parkedCarId = selectDetection(store.getState()).awaitedTap;
  if (!parkedCarId) return;

  const result = await store.dispatch(deliverTap());
  if (result?.outcome === 'queued') return;
  // With no result, the store's own retry has settled the tap.
  const space = selectPublishedSpaces(store.getState()).find((own) => own.parkedCarId === parkedCarId);
  await announce(parkedCarId, result ?? { outcome: space ? 'published' : 'dropped', space });
}

export async function undoFromTap({ spaceId }) {
  const space = selectOwnSpaces(store.getState())[spaceId];
  if (!space) return;
  try {
    await store.dispatch(undo(spaceId));
    await notifyOutcome(space.parkedCarId, 'undone');
  } catch (refusal) {
    await notifyOutcome(space.parkedCarId, 'notUndone', {
      reason: refusal.message,
      space: !refusal.isFinal && space,
    });
  }
}
