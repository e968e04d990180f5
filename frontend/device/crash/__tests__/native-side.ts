import { TurboModuleRegistry } from "react-native"

const CRASHLYTICS_CALLS = [
  "crashWithStackPromise",
  "log",
  "logPromise",
  "recordError",
  "recordErrorPromise",
  "setAttribute",
  "setAttributes",
  "setUserId",
]

/** A release build with Firebase linked. Its JavaScript and React Native's are real. */
export function mockReleaseBuild() {
  const native = {
    /** Each call to Crashlytics, and each error that React Native hands to its native side. */
    calls: [] as { name: string; data: any }[],
    /** What Hermes calls for a rejection that nothing handles. */
    onUnhandled: undefined as any,
  }
  const record =
    (name) =>
    async (data, ...rest) =>
      void native.calls.push({ name, data, ...rest })

  const modules = {
    NativeRNFBTurboApp: {
      NATIVE_FIREBASE_APPS: [{ appConfig: { name: "[DEFAULT]" }, options: {} }],
      addListener() {},
      removeListeners() {},
    },
    NativeRNFBTurboCrashlytics: {
      isCrashlyticsCollectionEnabled: true,
      isErrorGenerationOnJSCrashEnabled: true,
      isCrashlyticsJavascriptExceptionHandlerChainingEnabled: true,
      ...Object.fromEntries(
        CRASHLYTICS_CALLS.map((name) => [name, record(name)])
      ),
    },
  }
  const registry = { ...TurboModuleRegistry }
  jest.doMock("react-native/Libraries/TurboModule/TurboModuleRegistry", () => ({
    ...registry,
    get: (name) => modules[name] ?? registry.get(name),
  }))
  jest.doMock("react-native/Libraries/Core/NativeExceptionsManager", () => ({
    default: { reportException: record("reportException") },
  }))

  Object.assign(globalThis, {
    __DEV__: false,
    HermesInternal: {
      enablePromiseRejectionTracker: ({ onUnhandled }) =>
        (native.onUnhandled = onUnhandled),
    },
  })
  console.error = () => {}
  jest.requireActual("react-native/Libraries/Core/setUpErrorHandling")
  return native
}
