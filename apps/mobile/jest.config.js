const project = platform => {
  const {watchPlugins, ...preset} = require(`jest-expo/${platform}/jest-preset`);
  return {
    ...preset,
    displayName: platform,
    testMatch: ['<rootDir>/test/**/*.test.{ts,tsx}'],
    setupFiles: [...preset.setupFiles, '<rootDir>/test/support/setup.ts'],
    transform: {
      ...preset.transform,
      '\\.[jt]sx?$': [
        'babel-jest',
        {presets: ['babel-preset-expo'], plugins: ['@babel/plugin-transform-dynamic-import'], caller: {name: 'metro', bundler: 'metro', platform}},
      ],
    },
    transformIgnorePatterns: ['/node_modules/(?!(@?react-native|@?expo|@react-navigation|immer|react-redux|standard-navigation))'],
  };
};

module.exports = {projects: [project('ios'), project('android')], maxWorkers: '100%', testTimeout: 120_000};
