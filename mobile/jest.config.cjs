const { readdirSync, readFileSync } = require('node:fs');
const { join } = require('node:path');

const SHIPPED_UNCOMPILED =
  '(jest-)?react-native|@react-native|expo|@expo|@react-navigation|@gorhom|standard-navigation|supercluster|kdbush|p-limit|yocto-queue';

// A first run compiles thousands of the libraries' files, which SWC does far faster than Babel.
const compiledBySwc = (platform, parser) => [
  '@swc/jest',
  {
    sourceMaps: true,
    jsc: {
      parser,
      target: 'es2022',
      transform: {
        react: { runtime: 'automatic' },
        useDefineForClassFields: false,
        optimizer: { simplify: false, globals: { envs: { EXPO_OS: `'${platform}'` } } },
      },
    },
  },
];

const onPlatform = (platform, testMatch) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch,
  setupFilesAfterEnv: ['<rootDir>/test/app/setup.js'],
  // Our own code is left to the preset's Babel, as in a build.
  transform: {
    '/node_modules/.*\\.js$': compiledBySwc(platform, {
      syntax: 'flow',
      jsx: true,
      components: true,
      enums: true,
    }),
    // A file in that folder declares a `module`, which only Babel renames.
    '/node_modules/(?!expo/src/dom/).*\\.tsx?$': compiledBySwc(platform, { syntax: 'typescript' }),
  },
  transformIgnorePatterns: [`/node_modules/(?!${SHIPPED_UNCOMPILED})`],
});

// Every file runs as iOS. One that tells the platforms apart runs as Android too.
const TESTS = join(__dirname, 'test', 'app');
const byPlatform = readdirSync(TESTS, { recursive: true })
  .filter((file) => file.endsWith('.test.js'))
  .filter((file) => readFileSync(join(TESTS, file), 'utf8').includes('Platform.OS'))
  .map((file) => `<rootDir>/test/app/${file}`);

module.exports = {
  projects: [
    onPlatform('ios', ['<rootDir>/test/app/**/*.test.js']),
    onPlatform('android', byPlatform),
  ],
  testTimeout: 180_000,
};
