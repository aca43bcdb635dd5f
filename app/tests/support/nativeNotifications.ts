import { Platform } from 'react-native';
import { emittingModule, moveApp, system } from './system';

const android = Platform.OS === 'android';
const IMPORTANCE_NONE = 2;

const emitter = emittingModule({
  getLastNotificationResponse: () => system.lastResponse,
  clearLastNotificationResponse() {
    system.lastResponse = null;
  },
});

function present(request) {
  const channel = system.channels.get(request.trigger?.channelId);
  if (system.permission !== 'granted') return;
  if (channel?.importance === IMPORTANCE_NONE) return;
  system.tray.set(request.identifier, request);
  const { title, body } = request.content;
  system.alerts.push(body ? `${title} | ${body}` : title);
}

const waitingForHandler = new Map();
const handler = emittingModule({
  async handleNotificationAsync(id, { shouldShowBanner }) {
    if (shouldShowBanner) present(waitingForHandler.get(id));
  },
});

/** With the app in front, both systems show nothing unless its handler says so. */
function deliver(request) {
  if (system.appState !== 'active') return present(request);
  const id = request.identifier;
  waitingForHandler.set(id, request);
  return handler.emit('onHandleNotification', {
    id,
    notification: { request },
  });
}

export function deliverScheduled() {
  system.scheduled.forEach((request, id) => {
    if (request.trigger.timestamp > Date.now()) return;
    system.scheduled.delete(id);
    deliver(request);
  });
}

/** Android 13 and later report "denied" before they have ever asked (NotificationPermissionsModule.kt). */
async function getPermissionsAsync() {
  const { permission, timesAsked } = system;
  const granted = permission === 'granted';
  if (android) {
    const status = granted ? 'granted' : 'denied';
    return { status, granted, canAskAgain: granted || timesAsked < 2 };
  }
  const status = permission === 'unasked' ? 'undetermined' : permission;
  return { status, granted, canAskAgain: permission !== 'denied' };
}

/** Android reports a notification's data as a JSON string. */
function asReported(request) {
  const { data, ...words } = request.content;
  const content = android
    ? { ...words, dataString: JSON.stringify(data) }
    : request.content;
  return { request: { ...request, content } };
}

export function respondTo(title, button) {
  const request = [...system.tray.values()].find(
    ({ content }) => content.title === title,
  );
  if (!request) throw new Error(`No notification is titled “${title}”.`);
  const { identifier, content } = request;
  const action = system.categories
    .get(content.categoryIdentifier)
    ?.find(({ buttonTitle }) => buttonTitle === button);
  if (button && !action) throw new Error(`It has no button “${button}”.`);
  // Android leaves a notification up when one of its buttons is tapped.
  if (!android || !button) system.tray.delete(identifier);
  system.lastResponse = {
    actionIdentifier:
      action?.identifier ?? 'expo.modules.notifications.actions.DEFAULT',
    notification: asReported(request),
  };
  emitter.emit('onDidReceiveNotificationResponse', system.lastResponse);
}

export const notificationModules = {
  ExpoNotificationsEmitter: emitter,
  ExpoNotificationsHandlerModule: handler,
  ExpoNotificationPermissionsModule: {
    getPermissionsAsync,
    async requestPermissionsAsync() {
      const { canAskAgain, granted } = await getPermissionsAsync();
      if (canAskAgain && !granted) {
        system.timesAsked += 1;
        // The system's question takes the app out of the foreground until it is answered.
        moveApp(android ? 'background' : 'inactive');
        await new Promise(setImmediate);
        system.permission = system.answer;
        moveApp('active');
      }
      return getPermissionsAsync();
    },
  },
  ExpoNotificationChannelManager: {
    getNotificationChannelAsync: async id => system.channels.get(id) ?? null,
    // Once a channel exists, only the user can change its importance.
    async setNotificationChannelAsync(id, channel) {
      if (!system.channels.has(id)) system.channels.set(id, { ...channel });
      return system.channels.get(id);
    },
  },
  ExpoNotificationCategoriesModule: {
    async setNotificationCategoryAsync(id, actions) {
      system.categories.set(id, actions);
    },
  },
  ExpoNotificationScheduler: {
    async scheduleNotificationAsync(identifier, content, trigger) {
      const request = { identifier, content, trigger };
      if (trigger?.type !== 'date') deliver(request);
      else if (trigger.timestamp > Date.now())
        system.scheduled.set(identifier, request);
      // Android drops one whose time has passed, and iOS refuses it.
      else if (!android) throw new Error('Failed to schedule notification');
      return identifier;
    },
    getAllScheduledNotificationsAsync: async () => [
      ...system.scheduled.values(),
    ],
    async cancelScheduledNotificationAsync(id) {
      system.scheduled.delete(id);
    },
    cancelAllScheduledNotificationsAsync: async () => system.scheduled.clear(),
  },
  ExpoNotificationPresenter: {
    getPresentedNotificationsAsync: async () =>
      [...system.tray.values()].map(asReported),
    async dismissNotificationAsync(id) {
      system.tray.delete(id);
    },
    dismissAllNotificationsAsync: async () => system.tray.clear(),
  },
  ExpoNotificationChannelGroupManager: {},
  NotificationsServerRegistrationModule: {
    getRegistrationInfoAsync: async () => null,
  },
};
