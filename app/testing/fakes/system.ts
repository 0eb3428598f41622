import { randomBytes } from 'node:crypto';
import { setImmediate } from 'node:timers';
import { AppState, Platform, type AppStateStatus } from 'react-native';
import { fakeExpoModule, fakeReactNativeModule, isIos, onNewPhone } from '../native-modules';

const appListeners = new Set<(state: AppStateStatus) => void>();
let taskFinished: (result: unknown) => void;

/** The operating system's side of the app's life. */
export const system = {
  androidId: '',
  /** Registered background tasks and their options. */
  tasks: new Map<string, object>(),
  /** Local notifications that are scheduled, by id. */
  notifications: new Map<string, { title: string; timestamp: number }>(),
  mayNotify: false,
  /** iOS: the app has asked for time in the background, and not given it back. */
  holdsBackgroundTime: false,

  setAppState(state: AppStateStatus): void {
    AppState.currentState = state;
    for (const listener of [...appListeners]) listener(state);
  },

  /** Runs the registered task as the scheduler would. Resolves with its result: 1 is success. */
  runBackgroundTask(): Promise<unknown> {
    const [taskName] = system.tasks.keys();
    if (!taskName) throw new Error('No background task is registered');
    system.setAppState('background');
    return new Promise((resolve) => {
      taskFinished = resolve;
      taskManager.emit(taskManager.EVENT_NAME, { executionInfo: { eventId: '1', taskName } });
    });
  },
};

onNewPhone(() => {
  system.androidId = randomBytes(8).toString('hex');
  system.tasks.clear();
  system.notifications.clear();
  system.mayNotify = false;
  system.holdsBackgroundTime = false;
  AppState.currentState = 'active';
});

AppState.addEventListener = (type, listener) => {
  if (type === 'change') appListeners.add(listener as never);
  return { remove: () => appListeners.delete(listener as never) } as never;
};
Object.defineProperty(Platform, 'Version', { get: () => (isIos ? '18.0' : 34) });
Object.assign(globalThis, { requestIdleCallback: (task: () => void) => setImmediate(task) });

fakeExpoModule('ExpoApplication', {
  get androidId() {
    return system.androidId;
  },
});
fakeExpoModule('ExpoDevice', {
  deviceName: isIos ? 'iPhone' : 'Pixel 8',
  modelName: isIos ? 'iPhone 15' : 'Pixel 8',
});

const taskManager = fakeExpoModule('ExpoTaskManager', {
  EVENT_NAME: 'TaskManager.executeTask',
  isTaskRegisteredAsync: async (name: string) => system.tasks.has(name),
  notifyTaskFinishedAsync: async (_: string, { result }: { result: unknown }) =>
    taskFinished(result),
});
fakeExpoModule('ExpoBackgroundTask', {
  getStatusAsync: async () => 2,
  registerTaskAsync: async (name: string, options: object) => void system.tasks.set(name, options),
  unregisterTaskAsync: async (name: string) => void system.tasks.delete(name),
});

// RNBackgroundActions.m. Android is built without it.
if (isIos) {
  fakeReactNativeModule('RNBackgroundActions', {
    start: async () => void (system.holdsBackgroundTime = true),
    stop: async () => void (system.holdsBackgroundTime = false),
    addListener() {},
    removeListeners() {},
  });
}

fakeExpoModule('ExpoNotificationScheduler', {
  async scheduleNotificationAsync(
    id: string,
    { title }: { title: string },
    { timestamp }: { timestamp: number },
  ) {
    if (system.mayNotify || !isIos) system.notifications.set(id, { title, timestamp });
    return id;
  },
  cancelScheduledNotificationAsync: async (id: string) => void system.notifications.delete(id),
});
fakeExpoModule('ExpoNotificationPermissionsModule', {
  requestPermissionsAsync: async () => ({ granted: (system.mayNotify = true) }),
});
// Push is never set up, but the library loads these.
for (const name of ['ExpoNotificationChannelGroupManager', 'ExpoTopicSubscriptionModule']) {
  fakeExpoModule(name, {});
}
fakeExpoModule('NotificationsServerRegistrationModule', {
  getRegistrationInfoAsync: async () => null,
});
fakeExpoModule('ExpoNotificationChannelManager', { setNotificationChannelAsync: async () => null });
