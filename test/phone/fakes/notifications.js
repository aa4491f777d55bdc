// react-native-notify-kit. Its own validators check what it is given.

const { Platform } = require('react-native');
const androidTypes = require('react-native-notify-kit/dist/types/NotificationAndroid');
const validateChannel = require('react-native-notify-kit/dist/validators/validateAndroidChannel');
const validateAndroid = require('react-native-notify-kit/dist/validators/validateAndroidNotification');

const channels = new Set();
let serviceTask = null;
let onBackgroundEvent = null;

const notifications = {
  /** The user's answer to the dialog: 'granted', 'denied', or 'never' to leave it open. */
  answer: 'granted',
  /** Whether Android refuses to start a foreground service. */
  refuseService: false,
  /** The notifications on show, by id, apart from the service's. */
  shown: new Map(),
  /** Android's foreground service: `{ notification, taskPending }`, or null while it is stopped. */
  service: null,
  /** Each start, update and stop of the service, in order. */
  serviceCalls: [],

  /** Android 15's, after six hours in the background. The library leaves the service's task pending. */
  timeOut() {
    const { service } = notifications;
    notifications.service = null;
    return onBackgroundEvent({ type: 9, detail: {} }).then(() => service);
  },

  reset() {
    Object.assign(notifications, {
      answer: 'granted',
      refuseService: false,
      service: null,
      serviceCalls: [],
    });
    notifications.shown.clear();
    channels.clear();
  },
};

function runService(notification) {
  if (notifications.refuseService) {
    throw new Error('ForegroundServiceStartNotAllowedException');
  }
  notifications.serviceCalls.push(notifications.service ? 'update' : 'start');
  if (notifications.service) {
    notifications.service.notification = notification;
    return;
  }
  const service = { notification, taskPending: true };
  notifications.service = service;
  serviceTask(notification).then(() => (service.taskPending = false));
}

notifications.library = {
  ...androidTypes,
  __esModule: true,
  default: {
    onBackgroundEvent(observer) {
      onBackgroundEvent = observer;
    },
    registerForegroundService(task) {
      serviceTask = task;
    },

    requestPermission: () =>
      notifications.answer === 'never'
        ? new Promise(() => {})
        : Promise.resolve({ authorizationStatus: notifications.answer === 'granted' ? 1 : 0 }),

    async createChannel(channel) {
      channels.add(validateChannel.default(channel).id);
      return Platform.OS === 'android' ? channel.id : '';
    },

    async displayNotification(notification) {
      const android = validateAndroid.default(notification.android);
      if (Platform.OS === 'android' && !channels.has(android.channelId)) {
        throw new Error(`No channel ${android.channelId}`);
      }
      // The service needs no permission, and a notification does.
      if (Platform.OS === 'android' && android.asForegroundService) {
        runService(notification);
      } else if (notifications.answer === 'granted') {
        notifications.shown.set(notification.id, notification);
      } else {
        throw new Error('POST_NOTIFICATIONS permission is not granted.');
      }
      return notification.id;
    },

    async cancelNotification(id) {
      notifications.shown.delete(id);
    },

    async stopForegroundService() {
      notifications.serviceCalls.push('stop');
      notifications.service = null;
    },
  },
};

module.exports = { notifications };
