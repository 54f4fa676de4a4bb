require('react-native-gesture-handler/jestSetup');
require('./fakeClock');
const { CalendarNext, androidPermissions, phone } = require('./nativeCalendar');
const { modules, system } = require('./nativeNotifications');

for (const [name, module] of Object.entries(modules)) {
  jest.doMock(`expo-notifications/build/${name}`, () => ({ __esModule: true, default: module }));
}
jest.mock('expo-notifications/build/DevicePushTokenAutoRegistration.fx', () => ({}));

globalThis.expo.modules.CalendarNext = CalendarNext;
jest.doMock('react-native/Libraries/PermissionsAndroid/NativePermissionsAndroid', () => ({
  __esModule: true,
  default: androidPermissions,
}));
jest.doMock('expo/src/environment/ExpoGo', () => ({
  ...jest.requireActual('expo/src/environment/ExpoGo'),
  isRunningInExpoGo: () => system.isExpoGo,
}));

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@react-native-community/datetimepicker/src/specs/NativeModuleTimePicker', () =>
  require('./nativeTimePicker'),
);
jest.mock('@react-native-community/datetimepicker/src/specs/NativeModuleDatePicker', () => ({}));
jest.mock('@react-native-community/datetimepicker/src/specs/NativeModuleMaterialDatePicker', () => ({}));
jest.mock('@react-native-community/datetimepicker/src/specs/NativeModuleMaterialTimePicker', () => ({}));
jest.mock('expo-crypto', () => ({ randomUUID: () => require('node:crypto').randomUUID() }));
jest.mock('expo-localization', () => ({
  getLocales: () => [{ languageTag: 'en-US' }],
  getCalendars: () => [{ uses24hourClock: true, timeZone: 'America/New_York' }],
}));
jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  selectionAsync: jest.fn(async () => undefined),
  notificationAsync: jest.fn(async () => undefined),
}));
jest.mock('expo-font', () => ({ ...jest.requireActual('expo-font'), isLoaded: () => true }));

// Nothing is laid out here, so lists are told of a tall window.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height) => () => ({ x: 0, y: 0, width: 390, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(2400),
    measureFirstChildLayout: box(2400),
    measureItemLayout: box(60),
  };
});

// The real field has this method; the preset's mock lacks it.
require('react-native').TextInput.prototype.setSelection = () => undefined;

beforeEach(async () => {
  system.reset();
  phone.reset();
  jest.clearAllMocks();
  await require('@react-native-async-storage/async-storage').clear();
});

// Whatever a test does, the app never writes to a calendar.
afterEach(() => expect(phone.writes).toEqual([]));
