// Everything that needs a phone. Each stand-in keeps its state in `phone`, for tests to read and set.
import { phone as mockPhone } from './phone';

jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@react-native-community/datetimepicker', () => (props) => {
  const { createElement, useEffect, useState } = require('react');
  if (mockPhone.datePickerFault) throw mockPhone.datePickerFault;
  // As the library does on Android, it goes back to `value` whenever that or a handler changes.
  const [shown, turnTo] = useState(props.value);
  const time = props.value.getTime();
  useEffect(() => turnTo(new Date(time)), [time, props.onValueChange, props.onDismiss]);
  return createElement('DateTimePicker', { ...props, shown, turnTo });
});

// iOS shows one thing above the app at a time, and can freeze if another comes before that has left.
jest.mock('react-native/Libraries/Modal/Modal', () => ({
  __esModule: true,
  default: function Modal({ children }) {
    require('react').useLayoutEffect(() => mockPhone.present(true), []);
    return children;
  },
}));

jest.mock('@swan-io/react-native-browser', () => ({
  async openBrowser(url) {
    if (mockPhone.leaveBrowser) throw new Error('An instance of the swan browser is already visible');
    mockPhone.leaveBrowser = mockPhone.present(false);
    mockPhone.openedUrls.push(url);
  },
  closeBrowser() {
    mockPhone.leaveBrowser?.();
    mockPhone.leaveBrowser = null;
  },
}));

jest.mock('@react-native-async-storage/async-storage', () => ({
  createAsyncStorage: () => new Proxy({}, { get: (_target, method) => mockPhone.disk.storage[method] }),
}));

jest.mock('react-native-keychain', () => ({
  ACCESSIBLE: {},
  async getGenericPassword({ service }) {
    if (mockPhone.undecryptable.has(service))
      throw Object.assign(new Error('Decryption failed'), { code: 'E_INTERNAL_ERROR' });
    return mockPhone.keychain.has(service) && { password: mockPhone.keychain.get(service) };
  },
  async setGenericPassword(_name, password, { service }) {
    if (mockPhone.isKeychainFailing || mockPhone.undecryptable.has(service))
      throw Object.assign(new Error('Keystore operation failed'), { code: 'E_STORAGE_ACCESS_ERROR' });
    return mockPhone.keychain.set(service, password);
  },
  async resetGenericPassword({ service }) {
    mockPhone.undecryptable.delete(service);
    return mockPhone.keychain.delete(service);
  },
}));

jest.mock('@react-native-community/netinfo', () => ({
  configure: () => {},
  addEventListener: (listener) => mockPhone.listen('network', listener).remove,
}));

jest.mock('react-native-fs', () => {
  const under = (folder) => [...mockPhone.files.keys()].filter((path) => path.startsWith(folder));
  return {
    CachesDirectoryPath: '/caches',
    LibraryDirectoryPath: '/library',
    exists: async (folder) => under(folder).length > 0,
    async mkdir(folder, { NSURLIsExcludedFromBackupKey: isExcluded } = {}) {
      if (isExcluded !== undefined) mockPhone.notBackedUp[isExcluded ? 'add' : 'delete'](folder);
    },
    unlink: async (folder) => under(folder).forEach((path) => mockPhone.files.delete(path)),
    ...require('./fileReading').createFileReading(
      {
        has: (path) => mockPhone.files.has(path) || mockPhone.othersFiles.has(path),
        get: (path) => mockPhone.files.get(path) ?? mockPhone.othersFiles.get(path),
        set: (path, bytes) => mockPhone.files.set(path, bytes),
      },
      () => require('react-native').Platform.OS === 'ios',
    ),
    appendFile: async (path, text) => mockPhone.files.set(path, (mockPhone.files.get(path) ?? '') + text),
  };
});

jest.mock('@react-native-clipboard/clipboard', () => ({ setString: (text) => (mockPhone.clipboard = text) }));

// iOS copies each file for the app, and Android lends another app's. With no `content`, it cannot be opened.
jest.mock('@react-native-documents/picker', () => ({
  errorCodes: { OPERATION_CANCELED: 'OPERATION_CANCELED' },
  async pick() {
    const picked = mockPhone.toPick.splice(0);
    if (picked.length === 0) throw Object.assign(new Error('Cancelled'), { code: 'OPERATION_CANCELED' });
    const isIos = require('react-native').Platform.OS === 'ios';
    return picked.map(({ name, content, size = Buffer.byteLength(content) }) => {
      const uri = `${isIos ? 'file:///inbox' : 'content://documents'}/${encodeURIComponent(name)}`;
      if (content !== undefined && isIos) mockPhone.files.set(decodeURIComponent(uri), Buffer.from(content));
      else if (content !== undefined) mockPhone.othersFiles.set(uri, Buffer.from(content));
      return { name, size, uri };
    });
  },
}));

jest.mock('react-native-share', () => ({ open: (options) => mockPhone.share(options) }));

// The library's own JavaScript runs, with its checks, above a stand-in for its native half.
jest.mock('react-native-notify-kit/dist/utils', () =>
  Object.defineProperties(
    { __esModule: true, ...jest.requireActual('react-native-notify-kit/dist/utils') },
    {
      isIOS: { get: () => mockPhone.notifications.system === 'ios' },
      isAndroid: { get: () => mockPhone.notifications.system === 'android' },
    },
  ),
);
jest.mock('react-native-notify-kit/dist/NotifeeNativeModule', () => {
  const MOST_PENDING_ON_IOS = 64;
  const settings = ({ permission, allowsExactAlarms }) => ({
    android: { alarm: Number(allowsExactAlarms) },
    authorizationStatus: { unasked: -1, refused: 0, allowed: 1 }[permission],
  });
  const methods = {
    getNotificationSettings: settings,
    requestPermission(state) {
      if (state.permission === 'unasked') state.permission = state.answer;
      return settings(state);
    },
    openAlarmPermissionSettings: () => {},
    createChannel: ({ channels }, channel) =>
      void (channels.has(channel.id) || channels.set(channel.id, channel)),
    isChannelBlocked: ({ channels }, id) => Boolean(channels.get(id)?.isBlocked),
    createTriggerNotification({ system, pending }, notification, trigger) {
      pending.set(notification.id, { ...notification, trigger });
      if (system === 'ios' && pending.size > MOST_PENDING_ON_IOS) pending.delete(notification.id);
    },
    getTriggerNotificationIds: ({ pending }) => [...pending.keys()],
    cancelAllNotificationsWithIds: ({ pending, shown }, ids) =>
      [pending, shown].forEach((held) => ids.forEach((id) => held.delete(id))),
    cancelAllNotifications: ({ pending, shown }) => [pending, shown].forEach((held) => held.clear()),
    getInitialNotification(state) {
      const { lastTap, launchedBy } = state;
      state.lastTap = null;
      return lastTap ?? (launchedBy && { notification: launchedBy });
    },
  };
  const native = { getConstants: () => ({ ANDROID_API_LEVEL: 36 }) };
  for (const [name, method] of Object.entries(methods)) {
    native[name] = async (...args) => {
      const state = mockPhone.notifications;
      state.calls.push(name);
      await state.beforeCall(name);
      return method(state, ...args);
    };
  }
  return class {
    native = native;
    emitter = { addListener: mockPhone.listen };
  };
});

// Deprecations inside the navigation and drag libraries, which would bury any warning of our own.
const LIBRARY_WARNINGS =
  /InteractionManager has been deprecated|outdated JSX transform|Dependencies should only be used/;
const { warn } = console;
console.warn = (message, ...rest) => LIBRARY_WARNINGS.test(message) || warn(message, ...rest);

// The phone is set to US English, whatever this computer is set to. As in Hermes, only a new formatter follows a
// change of zone, and Date does not.
const { DateTimeFormat, NumberFormat } = Intl;
jest
  .spyOn(Intl, 'DateTimeFormat')
  .mockImplementation(
    (locale = 'en-US', options) => new DateTimeFormat(locale, { timeZone: mockPhone.timeZone, ...options }),
  );
jest.spyOn(Number.prototype, 'toLocaleString').mockImplementation(function (locale = 'en-US') {
  return new NumberFormat(locale).format(this);
});
