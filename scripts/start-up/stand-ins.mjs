// Native modules for a fresh install. Each does nothing, but for the answers that a start needs.
import { randomUUID } from 'node:crypto';
import { EventEmitter } from 'node:events';
import { readFileSync } from 'node:fs';

import { WINDOW } from './fabric.mjs';

function answerTo(method) {
  if (method.endsWith('Async')) return Promise.resolve();
  return /^(create|make|getUI)/.test(method) ? inert() : undefined;
}

/** `known`, and for any other name something that can be called or extended, and does nothing. */
export function inert(known = {}) {
  const made = {};
  return new Proxy(known, {
    get(target, name) {
      if (name in target || typeof name === 'symbol' || /^(then|toJSON|__)/.test(name)) return target[name];
      return (made[name] ??= /^[A-Z]/.test(name) ? class extends Emitter {} : () => answerTo(name));
    },
  });
}

export class Emitter {
  #events = new EventEmitter();
  addListener(name, listener) {
    this.#events.on(name, listener);
    return { remove: () => this.#events.off(name, listener) };
  }
  release() {}
}

const constants = (values, methods = {}) => ({ ...values, ...methods, getConstants: () => values });

/** A native class whose instances answer as `known` does. */
const classWith = (known) => Object.assign(function NativeClass() {}, { prototype: known });

export function expoModules() {
  const subscription = () => ({ remove() {} });
  const noRows = async () => ({ lastInsertRowId: 0, changes: 0, firstRowValues: [] });
  const folders = { documentDirectory: 'file:///app/documents/', cacheDirectory: 'file:///app/cache/' };
  const entry = { exists: false, uri: 'file:///app/', validatePath() {}, list: () => [] };
  return {
    '*': { addListener: subscription },
    ExponentConstants: {
      manifest: JSON.stringify(JSON.parse(readFileSync('app.json', 'utf8')).expo),
      executionEnvironment: 'bare',
    },
    ExpoLinking: { getLinkingURL: () => null },
    ExpoLocalization: { getLocales: () => [{ languageTag: 'en-GB', languageCode: 'en' }] },
    ExpoFontLoader: { getLoadedFonts: () => [] },
    ExpoAsset: { downloadAsync: async (url) => url },
    ExpoCrypto: { randomUUID },
    ExpoSharing: { getSharedPayloads: () => [] },
    ExponentFileSystem: { ...folders, bundleDirectory: null },
    FileSystem: {
      ...folders,
      FileSystemFile: classWith(entry),
      FileSystemDirectory: classWith(entry),
    },
    ExpoSQLite: {
      defaultDatabaseDirectory: '/app/sqlite',
      NativeDatabase: classWith(inert()),
      NativeStatement: classWith(
        inert({ runAsync: noRows, getAllAsync: async () => [], getColumnNamesAsync: async () => [] }),
      ),
    },
  };
}

export function turboModules(platform, phone) {
  const install = (name, known) => () => {
    phone[name] = inert(known);
    return true;
  };
  return {
    PlatformConstants: constants({
      osVersion: '26.0',
      Version: 36,
      interfaceIdiom: 'phone',
      reactNativeVersion: { major: 0, minor: 86, patch: 0 },
    }),
    DeviceInfo: constants({ Dimensions: { window: WINDOW, screen: WINDOW } }),
    SourceCode: constants({
      scriptURL: platform === 'ios' ? 'file:///app/main.jsbundle' : 'assets://index.android.bundle',
    }),
    AppState: constants({ initialAppState: 'active' }),
    I18nManager: constants({ isRTL: false }),
    StatusBarManager: constants({ HEIGHT: 47 }),
    BlobModule: constants({}),
    RNCSafeAreaContext: constants({}),
    Appearance: { getColorScheme: () => 'light' },
    LinkingManager: { getInitialURL: async () => null },
    IntentAndroid: { getInitialURL: async () => null },
    NativeMicrotasksCxx: { queueMicrotask },
    NativeIdleCallbacksCxx: { requestIdleCallback: (callback) => setTimeout(callback) },
    NativePerformanceCxx: { now: () => performance.now() },
    RNCAsyncStorage: {
      multiGet: (keys, done) =>
        done(
          null,
          keys.map((key) => [key, null]),
        ),
    },
    WorkletsModule: { installTurboModule: install('__workletsModuleProxy') },
    ReanimatedModule: { installTurboModule: install('__reanimatedModuleProxy') },
  };
}
