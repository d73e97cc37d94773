const preset = require('jest-expo/android/jest-preset')

process.env.TZ = 'Asia/Seoul'

/** Packages that ship only as ES modules or TypeScript, and so must be transformed too. */
const UNCOMPILED = [
  'dinero.js',
  'uniwind',
  'culori',
  '@shopify',
  '@hyunbinseo',
  '@payday',
  'emoji-regex',
  'p-limit',
  'saxen',
  'yocto-queue',
]

module.exports = {
  preset: 'jest-expo/android',
  testMatch: ['<rootDir>/src/**/*.test.{ts,tsx}'],
  testEnvironment: '<rootDir>/jest/environment.js',
  testTimeout: 120_000,
  resolver: 'react-native-worklets/jest/resolver.js',
  setupFiles: [
    'react-native-gesture-handler/jestSetup.js',
    '@shopify/react-native-skia/jestSetup.js',
  ],
  setupFilesAfterEnv: ['<rootDir>/jest/mocks.js'],
  moduleNameMapper: {
    '^@test/(.*)$': '<rootDir>/jest/$1.js',
    '\\.css$': '<rootDir>/jest/styles.js',
    '^@/(.*)$': '<rootDir>/src/$1',
  },
  transform: { '\\.mjs$': preset.transform['\\.[jt]sx?$'] },
  transformIgnorePatterns: preset.transformIgnorePatterns.map((pattern) =>
    pattern.replace('(?!(', `(?!(${UNCOMPILED.join('|')}|`),
  ),
}
