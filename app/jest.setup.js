// Stand-ins for the native modules that have no phone to run on under Jest.
/* global jest */
jest.mock('react-native-worklets', () => require('react-native-worklets/src/mock'));
jest.mock('react-native-reanimated', () => require('react-native-reanimated/mock'));
jest.mock('react-native-keyboard-controller', () => require('react-native-keyboard-controller/jest'));
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('expo-notifications', () => require('./test/support/notificationCentre').expoNotifications);
jest.mock('expo-crypto', () => ({ randomUUID: () => require('node:crypto').randomUUID() }));
jest.mock('expo-font', () => ({
  useFonts: () => [true, null],
  isLoaded: () => true,
  loadAsync: async () => {},
}));
jest.mock('expo-network', () => require('./test/support/hardware').expoNetwork);
jest.mock('expo-secure-store', () => require('./test/support/hardware').expoSecureStore);
jest.mock('expo-image-picker', () => require('./test/support/phoneMedia').imagePicker);
jest.mock('expo-document-picker', () => require('./test/support/phoneMedia').documentPicker);
jest.mock('expo-image-manipulator', () => require('./test/support/phoneMedia').imageManipulator);
jest.mock('expo-sharing', () => require('./test/support/phoneMedia').sharing);
jest.mock('expo-intent-launcher', () => require('./test/support/phoneMedia').intentLauncher);
jest.mock('expo-audio', () => require('./test/support/phoneMedia').audio);
jest.mock('expo-video', () => require('./test/support/phoneMedia').video);
jest.mock('react-native/Libraries/AppState/AppState', () => ({
  __esModule: true,
  default: require('./test/support/hardware').appState,
}));

// The navigation stack still reads InteractionManager, which React Native would remark on in every test file.
jest.mock('react-native/Libraries/Utilities/warnOnce', () => {
  const warnOnce = jest.requireActual('react-native/Libraries/Utilities/warnOnce').default;
  return {
    __esModule: true,
    default: (key, message) => key === 'interaction-manager-deprecated' || warnOnce(key, message),
  };
});

// iOS reports when a modal has gone, and dialogs wait for that. The stock mock never does.
jest.mock('react-native/Libraries/Modal/Modal', () => {
  const { createElement, useEffect, useRef } = require('react');
  function Modal({ visible, children, onDismiss, ...props }) {
    const wasVisible = useRef(false);
    useEffect(() => {
      if (wasVisible.current && !visible && require('react-native').Platform.OS === 'ios') onDismiss?.();
      wasVisible.current = visible;
    });
    return visible ? createElement('Modal', props, children) : null;
  }
  return { __esModule: true, default: Modal };
});
