import { format } from 'node:util';
import { configure } from '@testing-library/react-native';
import { Platform } from 'react-native';
import './notificationCentre';
import './phone';
import './taskScheduler';

// The first wait for a screen may include compiling it.
configure({ asyncUtilTimeout: 60_000 });

// Hermes, which runs the phone app, lacks these.
for (const name of ['Locale', 'PluralRules', 'ListFormat', 'RelativeTimeFormat', 'supportedValuesOf']) {
  Reflect.deleteProperty(Intl, name);
}

if (Platform.OS === 'android') jest.spyOn(Platform, 'Version', 'get').mockReturnValue(34);

// Only native modules are stood in for.
jest.mock('@react-native-async-storage/async-storage', () =>
  jest.requireActual('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@react-native-community/datetimepicker', () => 'DateTimePicker');
jest.mock('@/lib/ids', () => ({ newId: jest.requireActual('node:crypto').randomUUID }));
jest.mock('expo-secure-store', () => {
  const kept = new Map();
  return {
    getItemAsync: async (key) => kept.get(key) ?? null,
    setItemAsync: async (key, value) => void kept.set(key, value),
    deleteItemAsync: async (key) => void kept.delete(key),
  };
});

// React Native reports as errors what would crash or misdraw on a phone, so any such error fails its test.
// The exception is act(): a real server answers when it answers.
const errors = [];
console.error = (...parts) =>
  /not wrapped in act|not configured to support act/.test(String(parts[0])) || errors.push(format(...parts));
afterEach(() => expect(errors.splice(0)).toEqual([]));
