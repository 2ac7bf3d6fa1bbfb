module.exports = (api) => {
  api.cache(true);
  return {
    presets: ['babel-preset-expo'],
    plugins: ['./scripts/inline-icons'],
    env: {
      // Bundles only the Paper components in use.
      production: { plugins: ['react-native-paper/babel'] },
      // Jest has no `import()` of its own.
      test: { plugins: ['@babel/plugin-transform-dynamic-import'] },
    },
  };
};
