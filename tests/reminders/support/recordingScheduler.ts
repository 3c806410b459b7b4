/** A ReminderScheduler that records its calls, and fires what is due as a test moves the clock. */
export const scheduler = {
  calls: [],
  pending: new Map(),
  permission: 'granted',
  /** What the user answers when the system asks. */
  answer: 'granted',
  /** Awaited inside `schedule`, to make it slow or make it fail. */
  whileScheduling: async () => {},

  async schedule(reminder, fireAt) {
    scheduler.calls.push(['schedule', reminder.id, fireAt]);
    await scheduler.whileScheduling();
    const { spotId, title, body } = reminder;
    scheduler.pending.set(`of-${reminder.id}`, { spotId, title, body, fireAt });
    return `of-${reminder.id}`;
  },
  async cancel(notificationId) {
    scheduler.calls.push(['cancel', notificationId]);
    scheduler.pending.delete(notificationId);
  },
  async showNow() {},
  permissionState: async () => scheduler.permission,
  async requestPermission() {
    if (scheduler.permission === 'undetermined') scheduler.permission = scheduler.answer;
  },
  openSettings: jest.fn(),
  onTap: () => () => {},
};

export function resetScheduler() {
  Object.assign(scheduler, {
    calls: [],
    permission: 'granted',
    answer: 'granted',
    whileScheduling: async () => {},
  });
  scheduler.pending.clear();
}

/** Moves the clock, and returns the notifications that fired on the way. */
export function advanceClockTo(time) {
  jest.setSystemTime(time);
  const due = [...scheduler.pending].filter(([, { fireAt }]) => fireAt <= time);
  for (const [id] of due) scheduler.pending.delete(id);
  return due.map(([, notification]) => notification);
}
