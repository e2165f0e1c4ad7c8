const esmPackages = [
  '(jest-)?react-native',
  '@react-native',
  'expo',
  '@expo',
  '@react-navigation',
  'standard-navigation',
  '@reduxjs/toolkit',
  'react-redux',
  'immer',
];

/** @type {import('jest').Config} */
module.exports = {
  testTimeout: 60_000,
  collectCoverageFrom: ['**/src/**/*.ts?(x)', '!**/__tests__/**', '!**/*.web.tsx', '!**/*.d.ts'],
  coverageReporters: ['text-summary'],
  coverageThreshold: {
    global: { lines: 90, branches: 80 },
    './src/domain/': { lines: 98, branches: 92 },
    './src/data/local/': { lines: 98, branches: 95 },
  },
  projects: [
    {
      displayName: 'app',
      preset: 'jest-expo',
      roots: ['<rootDir>/src'],
      setupFiles: ['<rootDir>/src/__tests__/support/setup.tsx'],
      testMatch: ['**/__tests__/**/*.test.ts?(x)'],
      // The app is tested as it ships: through the React Compiler.
      transform: {
        '\\.[jt]sx?$': [
          'babel-jest',
          {
            caller: {
              name: 'metro',
              bundler: 'jest',
              platform: 'ios',
              supportsReactCompiler: true,
            },
          },
        ],
      },
      transformIgnorePatterns: [`/node_modules/(?!${esmPackages.join('|')})`],
    },
    {
      displayName: 'scripts',
      testEnvironment: 'node',
      roots: ['<rootDir>/scripts'],
      testMatch: ['**/__tests__/**/*.test.ts'],
      testPathIgnorePatterns: ['\\.ffmpeg\\.test\\.ts$'],
    },
    {
      // `npm test` needs only Node, so it leaves this one to `npm run test:ffmpeg`.
      displayName: 'ffmpeg',
      testEnvironment: 'node',
      roots: ['<rootDir>/scripts'],
      testMatch: ['**/__tests__/**/*.ffmpeg.test.ts'],
    },
  ],
};
