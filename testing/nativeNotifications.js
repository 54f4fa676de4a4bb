const { Platform } = require('react-native');

const isAndroid = Platform.OS === 'android';
const IOS_STATUS = { undetermined: 0, denied: 1, granted: 2, provisional: 3 };

/**
 * A stand-in for expo-notifications' native modules, written from their Swift and Kotlin source.
 * The library's own JavaScript runs on top of it.
 */
const system = {
  reset() {
    const state = { permission: 'granted', answer: 'granted', lastResponse: null, listeners: [] };
    system.isExpoGo = false;
    Object.assign(system, state, { requests: new Map(), shown: new Map(), channels: {}, categories: {} });
  },
  ringDue() {
    for (const request of [...system.requests.values()].filter(
      ({ trigger }) => trigger.timestamp <= Date.now(),
    )) {
      system.requests.delete(request.identifier);
      system.shown.set(request.identifier, request);
    }
  },
  /** On Android the library deletes what fell due while the phone was off. */
  boot() {
    system.ringDue();
    if (isAndroid) system.shown.clear();
  },
  pending: () => system.ringDue() ?? [...system.requests.values()],
  presented: () => system.ringDue() ?? [...system.shown.values()],
  tap(request, actionIdentifier = 'expo.modules.notifications.actions.DEFAULT') {
    system.lastResponse = {
      actionIdentifier,
      notification: { date: Date.now(), request: serialised(request) },
    };
    system.listeners.forEach((listener) => listener(system.lastResponse));
  },
};
system.reset();

function serialised({ content: { data, ...content }, ...request }) {
  return {
    ...request,
    content: isAndroid ? { ...content, dataString: JSON.stringify(data) } : { ...content, data },
  };
}

function permissions() {
  const { permission } = system;
  const granted = permission === 'granted';
  const canAskAgain = permission !== 'denied';
  if (isAndroid)
    return {
      status: granted ? 'granted' : 'denied',
      granted: granted || permission === 'switchedOff',
      canAskAgain,
    };
  return {
    status: permission === 'provisional' ? 'undetermined' : permission,
    granted,
    canAskAgain,
    ios: { status: IOS_STATUS[permission] },
  };
}

const modules = {
  NotificationScheduler: {
    async scheduleNotificationAsync(identifier, content, trigger) {
      const timestamp = isAndroid ? trigger.timestamp : Math.floor(trigger.timestamp / 1000) * 1000;
      if (!isAndroid && timestamp <= Date.now()) throw new Error('time interval must be greater than 0');
      system.requests.set(identifier, { identifier, content, trigger: { ...trigger, timestamp } });
      return identifier;
    },
    cancelScheduledNotificationAsync: async (identifier) => void system.requests.delete(identifier),
    getAllScheduledNotificationsAsync: async () => system.pending().map(serialised),
  },
  NotificationPresenterModule: {
    getPresentedNotificationsAsync: async () =>
      system.presented().map((request) => ({ request: serialised(request) })),
    dismissNotificationAsync: async (identifier) => void system.shown.delete(identifier),
  },
  NotificationPermissionsModule: {
    getPermissionsAsync: async () => permissions(),
    async requestPermissionsAsync() {
      if (system.permission === 'undetermined') system.permission = system.answer;
      return permissions();
    },
  },
  NotificationChannelManager: {
    async setNotificationChannelAsync(id, channel) {
      // The module that provides channels is missing from Expo Go's registry.
      if (system.isExpoGo)
        throw new Error('null cannot be cast to non-null type NotificationsChannelsProvider');
      return (system.channels[id] = channel);
    },
  },
  NotificationChannelGroupManager: {},
  NotificationCategoriesModule: {
    setNotificationCategoryAsync: async (id, actions) => (system.categories[id] = actions),
  },
  NotificationsEmitterModule: {
    __expo_module_name__: 'ExpoNotificationsEmitter',
    getLastNotificationResponse: () => system.lastResponse,
    clearLastNotificationResponse: () => (system.lastResponse = null),
    emit: () => undefined,
    addListener(_event, listener) {
      system.listeners.push(listener);
      return { remove: () => (system.listeners = system.listeners.filter((other) => other !== listener)) };
    },
  },
};

module.exports = { system, modules };
