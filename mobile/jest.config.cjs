const { readdirSync, readFileSync } = require('node:fs');
const { join } = require('node:path');

const SHIPPED_UNCOMPILED =
  '(jest-)?react-native|@react-native|expo|@expo|@react-navigation|@gorhom|standard-navigation|supercluster|kdbush|p-limit|yocto-queue';

const onPlatform = (platform, testMatch) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch,
  setupFilesAfterEnv: ['<rootDir>/test/app/setup.js'],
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
