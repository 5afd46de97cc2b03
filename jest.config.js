// These ship only as ES modules, which Jest cannot load untransformed.
const UNBUILT_PACKAGES = [
  '(@react-native|@expo|@shopify|@noble|@scure|@reduxjs)[^/]*',
  '(react-native|expo)[^/]*',
  'standard-navigation|react-redux|immer|exifreader|make-plural|i18n-js|p-limit|yocto-queue',
  'unicode-segmenter|mediabunny|nanoid|client-zip',
];

function project(platform) {
  const preset = require(`jest-expo/${platform}/jest-preset`);
  return {
    preset: `jest-expo/${platform}`,
    displayName: platform,
    roots: ['<rootDir>/tests/native'],
    testEnvironment: '<rootDir>/tests/native/support/environment.js',
    resolver: '<rootDir>/tests/native/support/resolver.js',
    setupFilesAfterEnv: ['<rootDir>/tests/native/support/standIns.ts'],
    moduleNameMapper: { '^@/(.*)$': '<rootDir>/src/$1' },
    transform: { '\\.mjs$': preset.transform['\\.[jt]sx?$'] },
    transformIgnorePatterns: [
      `/node_modules/(?!(${UNBUILT_PACKAGES.join('|')})/)`,
      ...preset.transformIgnorePatterns.slice(1),
    ],
  };
}

module.exports = { projects: [project('ios'), project('android')], testTimeout: 240_000 };
