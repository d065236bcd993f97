import { createHash, randomFillSync, randomUUID } from 'node:crypto';
import { NativeModules } from 'react-native';
import { ExpoAudio } from './audio';
import { ExpoDocumentPicker, RNShare } from './dialogs';
import { FileSystem } from './fileSystem';
import { ExpoIap } from './iap';
import './iCloud';
import { ExpoSQLite } from './sqlite';
import { ExpoMediaLibraryNext, ExpoVideo } from './video';
import { DomWebView } from './webView';

// Puts stand-ins where the phone's native code would be. All JavaScript above them is real.

const ExpoCrypto = {
  randomUUID,
  getRandomValues: randomFillSync,
  digest: (_: string, output: Uint8Array, data: Uint8Array) =>
    output.set(createHash('sha256').update(data).digest()),
};
const STAND_INS = {
  ExpoAudio,
  ExpoCrypto,
  ExpoDocumentPicker,
  ExpoIap,
  ExpoMediaLibraryNext,
  ExpoSQLite,
  ExpoVideo,
  FileSystem,
};

NativeModules.RNShare = RNShare;

const core = jest.requireMock('expo-modules-core');
const { requireNativeModule, requireNativeViewManager } = core;
core.requireNativeModule = (name: string) => STAND_INS[name] ?? requireNativeModule(name);
core.requireNativeViewManager = (name: string) =>
  name === 'ExpoDomWebViewModule' ? DomWebView : requireNativeViewManager(name);

// Jest runs a development build, which looks for a development server.
jest.mock('react-native/Libraries/Core/Devtools/getDevServer', () => ({
  __esModule: true,
  default: () => ({ url: 'http://localhost/' }),
}));
jest.mock('@expo/devtools', () => ({ getDevToolsPluginClientAsync: () => new Promise(() => {}) }));

// A closed app's timers, such as its wait for the web view, end with it and must not hold Jest open.
const startTimer = setTimeout;
Object.assign(globalThis, {
  setTimeout: (...timer: Parameters<typeof setTimeout>) => startTimer(...timer).unref(),
});
