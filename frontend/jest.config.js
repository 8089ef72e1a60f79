const untranspiled =
  '(jest-)?react-native|@react-native(-community)?|expo|@expo|@react-navigation|uuid|lucide-react-native|react-error-boundary|standard-navigation'

const shared = {
  moduleNameMapper: { '^@/(.*)$': '<rootDir>/$1' },
  modulePathIgnorePatterns: ['<rootDir>/.builds/'],
  transformIgnorePatterns: [`/node_modules/(?!(${untranspiled}))`],
}

const phone = (platform) => ({
  ...shared,
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ['<rootDir>/{src,test}/**/*.test.tsx'],
  transform: {
    // As in a build, the React Compiler runs on the app's own source and on nothing else.
    '^(?!.*(node_modules|\\.test\\.)).*src.*\\.tsx?$': [
      'babel-jest',
      { caller: { name: 'metro', bundler: 'jest', platform, supportsReactCompiler: true } },
    ],
    '\\.mjs$': 'babel-jest',
  },
  setupFiles: ['react-native-gesture-handler/jestSetup', '<rootDir>/test/phone_setup.js'],
})

// A .test.ts file runs once in plain Node; a .test.tsx file runs under each phone preset.
module.exports = {
  testTimeout: 60_000,
  projects: [
    {
      ...shared,
      displayName: 'node',
      testEnvironment: '<rootDir>/test/time_zone_environment.js',
      testMatch: ['<rootDir>/{src,test}/**/*.test.ts'],
      testPathIgnorePatterns: ['<rootDir>/test/bundle/'],
    },
    {
      ...shared,
      displayName: 'bundle',
      testEnvironment: '<rootDir>/test/time_zone_environment.js',
      testMatch: ['<rootDir>/test/bundle/*.test.ts'],
      globalSetup: '<rootDir>/test/bundle/export_first.ts',
    },
    phone('ios'),
    phone('android'),
  ],
}
