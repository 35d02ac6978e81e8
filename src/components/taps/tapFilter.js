export const DOUBLE_TAP_MS = 350;
/** Less than the distance between the centres of any two controls. */
export const SAME_SPOT_POINTS = 32;

export const isSameSpot = (one, other) =>
  Math.hypot(one.x - other.x, one.y - other.y) < SAME_SPOT_POINTS;

/**
 * Drops the second half of a double tap where it would land on something new. A tap is
 * `{ x, y, at, control }`; `at` is the event's own time, so a busy thread cannot stretch the gap.
 */
export function createTapFilter(now) {
  let last = null;

  function isEcho(tap) {
    if (!last || !isSameSpot(tap, last)) return false;
    const isQuick = tap.at - last.at < DOUBLE_TAP_MS;
    // After a slow save the change comes late, and an impatient tap with it.
    if (last.changedAt !== null) return isQuick || now() - last.changedAt < DOUBLE_TAP_MS;
    return isQuick && (tap.control !== last.control || last.isPending);
  }

  return {
    /** Runs `action` unless `tap` is an echo. Keys and screen readers have no spot, and pass null. */
    press(tap, action) {
      if (tap && isEcho(tap)) return;
      const accepted = tap && { ...tap, changedAt: null, isPending: false };
      last = accepted;
      const result = action();
      // What it waits for may be a dialog of the system, whose opening the app cannot see.
      if (accepted && result?.finally) {
        accepted.isPending = true;
        result.finally(() => (accepted.isPending = false));
      }
    },

    noteChange() {
      if (last) last.changedAt = now();
    },
  };
}
