module.exports = (api) => ({
  presets: ['babel-preset-expo'],
  plugins: [
    // Metro handles import(); under jest it has to become a require.
    ...(api.env('test') ? ['dynamic-import-node'] : []),
    // Metro's cache follows this file, not the plugin: after changing that one, build with --clear.
    ...(api.caller((caller) => caller?.platform === 'web') ? ['./babel-web-exports'] : []),
  ],
});
