const preset = require('jest-expo/jest-preset')

// The whole app, as the code that phones run. Everything else is tested with Vitest.
module.exports = {
  preset: 'jest-expo',
  roots: ['<rootDir>/test/app'],
  testEnvironment: '<rootDir>/test/app/environment.ts',
  setupFiles: ['<rootDir>/test/app/setup.ts'],
  testTimeout: 600_000,
  // TanStack Query keeps timers for minutes after its screens have gone.
  forceExit: true,
  cacheDirectory: '<rootDir>/.cache/jest',
  transform: {
    '\\.mjs$': preset.transform['\\.[jt]sx?$'],
    '\\.wasm$': 'jest-expo/src/preset/assetFileTransformer.js',
  },
  transformIgnorePatterns: [
    '/node_modules/(?!(@?react-native|@?expo|@shopify|@gorhom|@?tamagui|standard-navigation|birpc|immer|flatbush))',
    ...preset.transformIgnorePatterns.slice(1),
  ],
}
