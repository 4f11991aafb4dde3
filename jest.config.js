import { createRequire } from 'node:module';

const require = createRequire(import.meta.url);

/** Published as ES modules only, which Jest cannot load as they are. */
const ES_MODULES = [
  'tinybase',
  'd3-',
  '@noble',
  '@exodus',
  '@scure',
  '@shopify',
  'uqr',
  '@react-native-google-signin',
];

/** The app's phone code under jest-expo, with a stand-in at each native module's edge. */
function phone(platform) {
  // The watch plugins belong to a top-level config only.
  const { watchPlugins, ...preset } = require(`jest-expo/${platform}/jest-preset`);
  const {
    '\\.[jt]sx?$': [, babel],
    ...assets
  } = preset.transform;
  const [packagesLeftAlone, ...otherPatterns] = preset.transformIgnorePatterns;
  return {
    ...preset,
    roots: ['<rootDir>/tests/phone', '<rootDir>/apps/mobile/src', '<rootDir>/packages'],
    testMatch: ['<rootDir>/tests/phone/**/*.test.{ts,tsx}'],
    setupFilesAfterEnv: ['<rootDir>/tests/phone/support/native-modules.ts'],
    moduleFileExtensions: [...preset.moduleFileExtensions, 'mjs', 'cjs'],
    transform: {
      ...assets,
      '\\.m?[jt]sx?$': [
        'babel-jest',
        {
          ...babel,
          caller: { ...babel.caller, supportsReactCompiler: true },
          configFile: './tests/phone/support/babel.config.cjs',
        },
      ],
    },
    transformIgnorePatterns: [
      packagesLeftAlone.replace('(?!(', `(?!(${ES_MODULES.join('|')}|`),
      ...otherPatterns,
    ],
  };
}

export default {
  projects: [phone('android'), phone('ios')],
  maxWorkers: 2,
  // It only catches a hang: the first run also compiles React Native.
  testTimeout: 180_000,
};
