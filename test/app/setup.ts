import 'react-native-gesture-handler/jestSetup'
import '@shopify/react-native-skia/jestSetup'
import { standInStore } from '@lib/billing/standInStore'
import { Platform } from 'react-native'
import { phone } from './native/phone'

globalThis.expo.modules.StoreBilling = standInStore(phone)
Object.defineProperty(Platform, 'Version', { configurable: true, get: () => '26.0' })
globalThis.requestIdleCallback = (callback) => setTimeout(callback)

jest.mock('expo-file-system', () => require('./native/fileSystem'))
jest.mock('expo-file-system/legacy', () => require('./native/legacyFileSystem'))
jest.mock('expo-image-picker', () => require('./native/modules').imagePicker)
jest.mock('expo-image-manipulator', () => require('./native/modules').imageManipulator)
jest.mock('expo-video', () => require('./native/modules').video)
jest.mock('@expo/dom-webview', () => require('./native/webView'))
jest.mock('react-native/Libraries/AppState/AppState', () => ({
  default: require('./native/phone').appState,
}))
// The real list of handlers. On iOS nothing ever presses the button.
jest.mock('react-native/Libraries/Utilities/BackHandler', () =>
  jest.requireActual('react-native/Libraries/Utilities/BackHandler.android')
)
jest.mock('expo-media-library', () => require('./native/modules').mediaLibrary)
jest.mock('expo-sharing', () => require('./native/modules').sharing)
jest.mock('expo-sqlite', () => require('./native/modules').sqlite)
jest.mock('expo-crypto', () => require('node:crypto'))

// The phone's twin finds its models with `require.context`, which only Metro has.
jest.mock('@lib/inference/runtime', () => require('@lib/inference/runtime.node'))
jest.mock('onnxruntime-node', () => globalThis.realEngines.onnxRuntime)
jest.mock('sharp', () => globalThis.realEngines.sharp)

// The libraries' own stand-ins. MMKV picks its own once Nitro is out of the way.
jest.mock('react-native-nitro-modules', () => ({ NitroModules: {} }))
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'))
jest.mock('@gorhom/bottom-sheet', () => ({
  __esModule: true,
  // This one's stand-in leaves out the handle, which holds a sheet's header.
  default: ({ handleComponent, children }) => {
    const { createElement, Fragment } = require('react')
    return createElement(Fragment, null, createElement(handleComponent), children)
  },
}))

// Reanimated's stand-in lacks its CSS animations, and what dragging needs.
jest.mock('react-native-reanimated/mock', () => ({
  ...jest.requireActual('react-native-reanimated/mock'),
  __esModule: true,
  css: { keyframes: (frames: object) => frames },
}))
jest.mock('react-native-sortables', () => require('./native/modules').sortables)

// A DOM component asks for Metro's address, which the stand-in web view never visits.
jest.mock('react-native/Libraries/Core/Devtools/getDevServer', () => ({
  __esModule: true,
  default: () => ({ url: 'http://localhost/' }),
}))

// Assets have no address outside an app bundle.
jest.mock('@lib/services/video/bridge/skiaWasm', () => ({
  skiaWasm: async () =>
    require('node:fs').readFileSync(
      'node_modules/canvaskit-wasm/bin/full/canvaskit.wasm',
      'base64'
    ),
}))

// FlashList measures its rows itself. Its own set-up file names an export that is gone.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const sized = (height: number) => () => ({ x: 0, y: 0, width: 390, height })
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: sized(844),
    measureFirstChildLayout: sized(0),
    measureItemLayout: sized(80),
  }
})
