// Gives jest what a phone would: a device, native views that report a size, and its own module.
import 'react-native-gesture-handler/jestSetup';

import { Alert, Linking, Platform } from 'react-native';

import { resetDevice } from '@test/stand-ins/device';
import * as standIn from '@test/stand-ins/react-native';

resetDevice(Platform.OS as 'ios' | 'android');
Object.assign(Alert, standIn.Alert);
Object.assign(Linking, standIn.Linking);

jest.mock('expo', () => {
  const expo = jest.requireActual('expo');
  const system = require('@test/phone/systemEncoder').createSystemEncoder();
  return {
    ...expo,
    requireOptionalNativeModule: (name: string) =>
      name === 'TrimmerDevice' ? system : expo.requireOptionalNativeModule(name),
  };
});

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height: number) => () => ({ x: 0, y: 0, width: 390, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(700),
    measureFirstChildLayout: box(700),
    measureItemLayout: box(70),
  };
});

// Jest cannot load top-level await, so the decoder's build script runs as a program.
jest.mock('@test/native-decoder/build.mjs', () => ({
  buildNativeDecoder: async () =>
    require('node:child_process')
      .execFileSync('node', ['test/native-decoder/build.mjs'], { encoding: 'utf8' })
      .trim(),
}));

// The preset's own mock would hide the stand-in.
jest.unmock('expo-file-system/legacy');

jest.mock('expo-linking', () => ({
  ...jest.requireActual('expo-linking'),
  createURL: (path: string) => `audiotrimmer://${path}`,
}));

// React reports a crash that an error boundary caught, and each misuse, through console.error.
const errors = jest.spyOn(console, 'error');
afterEach(() => expect(errors.mock.calls.map(([first]) => String(first))).toEqual([]));
