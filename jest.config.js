const aliases = {
  '^@/(.*)$': '<rootDir>/src/$1',
  '^@assets/(.*)$': '<rootDir>/assets/$1',
  '^@modules/(.*)$': '<rootDir>/modules/$1',
  '^@test/(.*)$': '<rootDir>/test/$1',
  '^expo-crypto$': '<rootDir>/test/doubles/crypto.ts',
  '^expo-localization$': '<rootDir>/test/doubles/localization.ts',
};
const roots = ['<rootDir>/src', '<rootDir>/modules', '<rootDir>/plugins', '<rootDir>/test'];
const untranspiled =
  '.pnpm|react-native|@react-native|expo|@expo|standard-navigation|uuid|age-encryption|@noble|@scure|@exodus|gifted-charts-core|lucide-react-native';
const transformIgnorePatterns = [`/node_modules/(?!(${untranspiled}))`];

const phone = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  roots,
  testMatch: ['**/*.test.tsx', '**/*.device.test.ts'],
  resolver: 'react-native-worklets/jest/resolver.js',
  setupFiles: ['<rootDir>/test/setupPhone.ts'],
  transformIgnorePatterns,
  moduleNameMapper: {
    ...aliases,
    '^lucide-react-native/icons/(.*)$': '<rootDir>/node_modules/lucide-react-native/dist/cjs/icons/$1.js',
  },
});

process.env.TZ = 'UTC';

module.exports = {
  testTimeout: 120_000,
  projects: [
    {
      displayName: 'logic',
      roots,
      testEnvironment: '<rootDir>/test/zonedEnvironment.js',
      testMatch: ['**/*.test.ts', '!**/*.device.test.ts'],
      transformIgnorePatterns,
      moduleNameMapper: { '^@/lib/platform/pause$': '<rootDir>/test/doubles/pause.ts', ...aliases },
    },
    phone('ios'),
    phone('android'),
  ],
};
