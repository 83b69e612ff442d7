module.exports = (api) => {
  api.cache(true);
  return {
    presets: ['babel-preset-expo'],
    env: {
      // Turns imports from Paper's index into imports of single components, so that the unused ones stay out.
      production: { plugins: [['react-native-paper/babel', { mappings: require.resolve('./paper.config.js') }]] },
      // Metro handles import() in a bundle; Jest cannot.
      test: { plugins: ['dynamic-import-node'] },
    },
  };
};
