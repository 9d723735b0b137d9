/**
 * This table says how each stage of a ride is shown. `step` is its place on the way from planned
 * to done; a stage without one has left that way, and its page is about calling the office.
 */
export const GUEST_STAGES = {
  planned: { tone: 'info', icon: 'time', step: 1, isWaiting: true },
  on_way: { tone: 'info', icon: 'bus', step: 2, isWaiting: true },
  here: { tone: 'good', icon: 'location', step: 3, isWaiting: true },
  picked_up: { tone: 'good', icon: 'checkmark-circle', step: 4 },
  riding: { tone: 'good', icon: 'bus', step: 4 },
  dropped_off: { tone: 'good', icon: 'checkmark-circle', step: 5 },
  left: { tone: 'warn', icon: 'alert-circle' },
  missed: { tone: 'bad', icon: 'alert-circle' },
  cancelled: { tone: 'neutral', icon: 'ban' },
  cut_short: { tone: 'warn', icon: 'ban' },
  ended: { tone: 'neutral', icon: 'time' },
};
