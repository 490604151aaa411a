// Runs a phone's release bundle with no global that the phone lacks, as far as Home's first render.
import { createContext, runInContext } from 'node:vm';

import { fabric } from './fabric.mjs';
import { Emitter, expoModules, inert, turboModules } from './stand-ins.mjs';

const HOME = 'No songs yet';
const TIMEOUT_MS = 60_000;
const ERROR_LEVEL = 3;

/** V8 has these, and Hermes does not. */
const NOT_IN_HERMES = [
  'console',
  'WebAssembly',
  'SharedArrayBuffer',
  'Atomics',
  'Intl.DisplayNames',
  'Intl.Segmenter',
  'Intl.ListFormat',
  'Intl.PluralRules',
  'Intl.RelativeTimeFormat',
  'Intl.Locale',
];

/** Each linked module's stand-in, by its name. One that is not linked is not there, as on a phone. */
function registry(linked, answers) {
  const made = new Map();
  const find = (name) =>
    made.get(name) ?? made.set(name, inert({ ...answers['*'], ...answers[name] })).get(name);
  return new Proxy(
    {},
    { get: (_, name) => (typeof name === 'string' && linked.has(name) ? find(name) : undefined) },
  );
}

/** Rejects with whatever is thrown or logged as an error on the way. */
export function runBundle(code, platform, linked) {
  const timers = new Set();
  let fail;
  let shown = [];
  return new Promise((resolve, reject) => {
    fail = reject;
    const timer =
      (start) =>
      (callback, ms, ...values) => {
        const handle = start(() => callback(...values), ms);
        timers.add(handle);
        return Number(handle);
      };
    const phone = createContext({
      ...{ TextEncoder, atob, btoa, clearTimeout, clearInterval, cancelAnimationFrame: clearTimeout },
      setTimeout: timer(setTimeout),
      setInterval: timer(setInterval),
      requestAnimationFrame: (callback) => timer(setTimeout)(callback, 16, performance.now()),
      HermesInternal: inert({ hasPromise: () => true, useEngineQueue: () => true }),
      RN$Bridgeless: true,
      RN$registerCallableModule() {},
      RN$handleException: (error) => (fail(error), true),
      nativeLoggingHook: (message, level) => level >= ERROR_LEVEL && fail(new Error(message)),
      RN$LegacyInterop_UIManager_getConstants: () => ({ ViewManagerNames: [] }),
      RN$LegacyInterop_UIManager_getConstantsForViewManager: () => ({ NativeProps: {} }),
      RN$LegacyInterop_UIManager_getDefaultEventTypes: () => ({}),
      __nativeComponentRegistry__hasComponent: () => true,
      nativeFabricUIManager: inert(fabric((texts) => (shown = texts).includes(HOME) && resolve())),
      expo: inert({
        modules: registry(linked, expoModules()),
        ...{ EventEmitter: Emitter, NativeModule: Emitter, SharedObject: Emitter, SharedRef: Emitter },
        getViewConfig: () => ({ validAttributes: {}, directEventTypes: {} }),
      }),
    });
    phone.nativeModuleProxy = registry(linked, turboModules(platform, phone));
    process.on('uncaughtException', fail).on('unhandledRejection', fail);
    timer(setTimeout)(
      () => fail(new Error(`Home never came. The screen has: ${shown.join(' | ')}`)),
      TIMEOUT_MS,
    );

    runInContext(NOT_IN_HERMES.map((name) => `delete globalThis.${name};`).join(''), phone);
    runInContext(code, phone, { filename: `${platform}.bundle` });
    phone.RN$AppRegistry.runApplication('main', { rootTag: 1, initialProps: {}, fabric: true });
  }).finally(() => {
    timers.forEach(clearTimeout);
    process.off('uncaughtException', fail).off('unhandledRejection', fail);
  });
}
