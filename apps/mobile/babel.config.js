module.exports = {
  presets: ['module:@react-native/babel-preset'],
  plugins: [
    // zod uses `export * as`, which React Native's preset leaves alone.
    '@babel/plugin-transform-export-namespace-from',
    ['transform-inline-environment-variables', { include: ['PHRASE_SERVER_URL'] }],
  ],
};
