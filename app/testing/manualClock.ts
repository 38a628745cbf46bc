/** Lets every promise that is ready run to its end. */
const settle = () => new Promise(resolve => setImmediate(resolve));

/** A clock that stands still until a test moves it. */
export const manualClock = (start = '2027-01-15T18:00:00.000Z') => {
  let nowMs = Date.parse(start);
  const timers = [];
  // The time of day less the monotonic time.
  let apartMs = nowMs;
  return {
    now: () => nowMs,
    monotonicMs: () => nowMs - apartMs,
    after(ms, run) {
      const timer = { at: nowMs + ms, run };
      timers.splice(timers.findLastIndex(other => other.at <= timer.at) + 1, 0, timer);
      return () => void (timers.includes(timer) && timers.splice(timers.indexOf(timer), 1));
    },
    pendingTimers: () => timers.length,
    /** Moves time on without running a timer, as a device's sleep does. On some devices the monotonic clock stops too. */
    sleep(ms, { stopsMonotonic = false } = {}) {
      nowMs += ms;
      if (stopsMonotonic) apartMs += ms;
    },
    /** Runs the timers that fall due, each to its end. */
    async advance(ms = 0) {
      const end = nowMs + ms;
      await settle();
      while (timers[0]?.at <= end) {
        const { at, run } = timers.shift();
        nowMs = Math.max(nowMs, at);
        run();
        await settle();
      }
      nowMs = end;
    },
  };
};
