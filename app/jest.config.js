const [untransformed, ...others] = require('jest-expo/jest-preset').transformIgnorePatterns;

const ONLY_ES_MODULES = ['p-limit', 'yocto-queue', '@noble', '@scure', 'exifreader'];

module.exports = {
  preset: 'jest-expo',
  moduleNameMapper: { '^#core/(.*)$': '<rootDir>/../core/$1' },
  testMatch: ['<rootDir>/src/**/*.test.js'],
  testTimeout: 120_000,
  transformIgnorePatterns: [`${untransformed}(?!${ONLY_ES_MODULES.join('|')})`, ...others],
};
