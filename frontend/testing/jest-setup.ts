import "react-native-gesture-handler/jestSetup"

// React records a stack for each element, and Jest would make it 100 frames deep.
Error.stackTraceLimit = 15

jest.mock("react-native/Libraries/Modal/Modal", () => ({
  __esModule: true,
  default: jest.requireActual("./phone-mocks/Modal").Modal,
}))
jest.mock(
  "react-native-safe-area-context",
  () => jest.requireActual("react-native-safe-area-context/jest/mock").default
)
jest.mock("react-native-keyboard-controller", () =>
  jest.requireActual("react-native-keyboard-controller/jest")
)
// FlashList's own jestSetup swaps in a component that it no longer exports.
jest.mock("@shopify/flash-list/dist/recyclerview/utils/measureLayout", () => {
  const box = (width: number, height: number) => () => ({
    x: 0,
    y: 0,
    width,
    height,
  })
  return {
    ...jest.requireActual(
      "@shopify/flash-list/dist/recyclerview/utils/measureLayout"
    ),
    measureParentSize: box(400, 900),
    measureFirstChildLayout: box(400, 900),
    measureItemLayout: box(100, 100),
  }
})
jest.mock("expo-font", () => ({
  ...jest.requireActual("expo-font"),
  useFonts: () => [true, null],
  isLoaded: () => true,
  renderToImageAsync: jest.fn(),
  loadAsync: async () => {},
}))
jest.mock("@react-native-async-storage/async-storage", () =>
  jest.requireActual(
    "@react-native-async-storage/async-storage/jest/async-storage-mock"
  )
)
jest.mock("@react-native-community/netinfo", () =>
  jest.requireActual("@react-native-community/netinfo/jest/netinfo-mock")
)
jest.mock("react-native-pdf-renderer", () => ({
  __esModule: true,
  default: jest.requireActual("react-native").View,
}))

// By its path, since the package does not export its native module.
jest.mock("../../node_modules/expo-file-system/src/ExpoFileSystem", () => ({
  __esModule: true,
  default: jest.requireActual("./phone-mocks/file-system").fileSystem,
}))
jest.mock("expo-file-system", () => {
  const actual = jest.requireActual("expo-file-system")
  const { phone } = jest.requireActual("./phone-mocks/state")
  Object.defineProperty(actual.Paths, "availableDiskSpace", {
    get: () => phone.freeBytes,
  })
  return actual
})
jest.mock(
  "expo-file-system/legacy",
  () => jest.requireActual("./phone-mocks/file-system").legacyFileSystem
)
jest.mock("expo-localization", () => {
  const { phone } = jest.requireActual("./phone-mocks/state")
  return {
    ...jest.requireActual("expo-localization"),
    getLocales: () => [phone.locale],
    getCalendars: () => [{ timeZone: phone.timeZone }],
  }
})
jest.mock(
  "expo-crypto/build/ExpoCrypto",
  () => jest.requireActual("./phone-mocks/crypto").nativeCrypto
)
jest.mock(
  "expo-image-picker/src/ExponentImagePicker",
  () => jest.requireActual("./phone-mocks/media").imagePicker
)
jest.mock(
  "expo-document-picker",
  () => jest.requireActual("./phone-mocks/media").documentPicker
)
jest.mock(
  "expo-media-library",
  () => jest.requireActual("./phone-mocks/media").mediaLibrary
)
jest.mock(
  "expo-sharing",
  () => jest.requireActual("./phone-mocks/media").sharing
)
jest.mock("expo-image-manipulator", () =>
  jest.requireActual("./phone-mocks/manipulator")
)
jest.mock(
  "expo-notifications",
  () => jest.requireActual("./phone-mocks/notifications").notifications
)
jest.mock("expo-web-browser", () => ({
  openBrowserAsync: jest.fn(async () => ({})),
}))
jest.mock("expo-secure-store", () => {
  const keychain = new Map()
  return {
    WHEN_UNLOCKED_THIS_DEVICE_ONLY: "this device only",
    getItemAsync: async (name) => keychain.get(name) ?? null,
    setItemAsync: jest.fn(
      async (name, value) => void keychain.set(name, value)
    ),
    deleteItemAsync: async (name) => void keychain.delete(name),
  }
})
jest.mock("react-native-view-shot", () =>
  jest.requireActual("./phone-mocks/view-shot")
)
