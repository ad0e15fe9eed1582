const path = require('node:path');

const mobile = path.join(__dirname, 'mobile');
const alias = { '^@/(.*)$': `${mobile}/src/$1` };
const shippedAsEsm = ['@noble', '@scure', '@shopify', 'qr/', 'mrz/'];
const shippedForMetro = [
  'react-native',
  '@react-native',
  'expo',
  '@expo',
  '@react-navigation',
  'make-plural',
];
const leaveUntransformed = (except) => [`/node_modules/(?!(${except.join('|')}))`];

// Screens (*.test.tsx) and phone adapters (*.phone.test.ts) run once for each phone platform.
const phone = (platform) => {
  const { watchPlugins: _onlyValidAtTopLevel, ...preset } = require(`jest-expo/${platform}/jest-preset`);
  const [scripts] = Object.entries(preset.transform).find(
    ([, transformer]) => transformer[0] === 'babel-jest',
  );
  const babelOptions = { ...preset.transform[scripts][1], configFile: `${mobile}/babel.config.js` };
  return {
    ...preset,
    displayName: platform,
    rootDir: mobile,
    testMatch: ['**/*.test.tsx', '**/*.phone.test.ts'],
    moduleNameMapper: {
      ...preset.moduleNameMapper,
      ...alias,
      '\\.html$': '<rootDir>/src/testing/nativeAsset.ts',
    },
    resolver: 'react-native-worklets/jest/resolver.js',
    setupFilesAfterEnv: ['<rootDir>/src/testing/phoneSetup.ts'],
    transform: { ...preset.transform, [scripts]: ['babel-jest', babelOptions] },
    transformIgnorePatterns: leaveUntransformed([...shippedAsEsm, ...shippedForMetro]),
  };
};

const node = {
  displayName: 'node',
  testEnvironment: 'node',
  // Reading a global is slow in jest's sandbox, and pixel loops read this one all the time.
  sandboxInjectedGlobals: ['Math'],
  testMatch: ['**/*.test.ts'],
  testPathIgnorePatterns: ['/node_modules/', '\\.phone\\.test\\.ts$', '<rootDir>/e2e/'],
  modulePathIgnorePatterns: ['<rootDir>/dist/', '<rootDir>/.cache/'],
  moduleNameMapper: alias,
  transform: {
    '\\.m?[jt]s$': [
      'babel-jest',
      {
        configFile: false,
        presets: ['@babel/preset-typescript'],
        plugins: [
          '@babel/plugin-transform-export-namespace-from',
          '@babel/plugin-transform-modules-commonjs',
        ],
      },
    ],
  },
  transformIgnorePatterns: leaveUntransformed(shippedAsEsm),
};

module.exports = { testTimeout: 60_000, projects: [node, phone('ios'), phone('android')] };
