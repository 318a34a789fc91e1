jest.mock('expo-notifications', () => {
  let scheduled: object[] = [];
  return {
    AndroidImportance: { HIGH: 6 },
    SchedulableTriggerInputTypes: { DATE: 'date' },
    setNotificationChannelAsync: async () => null,
    dismissAllNotificationsAsync: jest.fn(async () => undefined),
    getPermissionsAsync: async () => ({ granted: true }),
    requestPermissionsAsync: async () => ({ granted: true }),
    scheduleNotificationAsync: async (request: object) => String(scheduled.push(request)),
    getAllScheduledNotificationsAsync: async () => scheduled,
    cancelAllScheduledNotificationsAsync: async () => void (scheduled = []),
  };
});
