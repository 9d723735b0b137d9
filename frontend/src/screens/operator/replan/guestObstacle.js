/** Why the guest whom `findGuest` found can be neither moved nor cancelled, or null if they can. */
export function guestObstacle(found) {
  if (!found) return { reason: 'common.notFound' };
  const { cancelled, rebookedAs, status, name } = found.guest;
  if (cancelled) return { reason: rebookedAs ? 'taps.guestMoved' : 'replan.guestCancelled' };
  return status === 'picked_up' ? { reason: 'plans.guestOnBoard', params: { name } } : null;
}
