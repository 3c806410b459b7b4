/** Timers for the server's waits. However slow the machine, none runs out unless the test says so. */
export function createTestTimers() {
  let longestExpiringMs = 0;
  return {
    setTimeout: (expire, ms) => (ms <= longestExpiringMs ? setImmediate(expire) : undefined),
    clearTimeout: clearImmediate,
    /** From now on, every wait of up to `ms` runs out as soon as it begins. */
    expireUpTo: (ms) => void (longestExpiringMs = ms),
  };
}
