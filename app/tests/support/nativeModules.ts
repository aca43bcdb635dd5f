// Stand-ins for the Kotlin and Swift halves of the libraries, whose JavaScript halves run for real.
import { randomUUID } from 'node:crypto';
import { AppState, DeviceEventEmitter, NativeModules } from 'react-native';
import './hermes';
import { fileModules } from './nativeFiles';
import { notificationModules } from './nativeNotifications';
import { printModule } from './nativePrint';
import { secureStore } from './nativeStorage';
import { taskModules } from './nativeTasks';
import { system } from './system';

// The server answers in its own time, not inside `act`.
process.env.RNTL_SKIP_AUTO_CLEANUP = 'true';
globalThis.IS_REACT_ACT_ENVIRONMENT = false;

const expoModules = {
  ExpoPrint: printModule,
  ...fileModules(),
  ...notificationModules,
  ...taskModules,
  ExpoGo: null,
  ExpoSecureStore: secureStore,
  ExpoCrypto: { randomUUID },
  ExpoLocalization: {
    getLocales: () => [system.locale],
    getCalendars: () => [{ timeZone: system.timeZone }],
  },
};
const core = jest.requireMock('expo-modules-core');
['requireNativeModule', 'requireOptionalNativeModule'].forEach(name => {
  const presets = core[name];
  core[name] = module =>
    module in expoModules ? expoModules[module] : presets(module);
});

Object.defineProperty(AppState, 'currentState', { get: () => system.appState });
AppState.addEventListener = (event, listener) =>
  DeviceEventEmitter.addListener(`appState/${event}`, listener);

Object.defineProperty(NativeModules, 'RNCNetInfo', {
  value: {
    configure: () => undefined,
    addListener: () => undefined,
    removeListeners: () => undefined,
    getCurrentState: async () => system.network,
  },
});
Object.defineProperty(NativeModules, 'RNCDatePicker', {
  value: {
    open: options =>
      new Promise(close => {
        system.dateDialog = { ...options, close };
      }),
  },
});
['RNCTimePicker', 'RNCMaterialDatePicker', 'RNCMaterialTimePicker'].forEach(
  name => Object.defineProperty(NativeModules, name, { value: {} }),
);

// Jest lays nothing out, so every view has no height.
jest.requireActual(
  '@react-native/jest-preset/jest/MockNativeMethods',
).default.getBoundingClientRect = jest.fn(() => ({ height: 0 }));

jest.mock('expo-sqlite', () => jest.requireActual('./nativeStorage').sqlite);
jest.mock(
  '@react-native-async-storage/async-storage',
  () => jest.requireActual('./nativeStorage').asyncStorage,
);
jest.mock('expo/src/launch/registerRootComponent', () => jest.fn());
jest.mock('react-native-worklets', () =>
  jest.requireActual('react-native-worklets/lib/module/mock'),
);
// Skia's own elements, in a canvas that a test can hand to its WebAssembly build to be drawn.
jest.mock('@shopify/react-native-skia', () => ({
  ...jest.requireActual(
    '@shopify/react-native-skia/lib/commonjs/renderer/components/shapes',
  ),
  ...jest.requireActual(
    '@shopify/react-native-skia/lib/commonjs/renderer/components/pathEffects',
  ),
  Canvas: 'Canvas',
}));
