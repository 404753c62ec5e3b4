module.exports = api => {
  const isTest = api.env('test');
  const isProduction = api.env('production');
  return {
    presets: ['babel-preset-expo'],
    plugins: [
      ...(isProduction ? ['react-native-paper/babel'] : []),
      ...(isTest ? ['@babel/plugin-transform-dynamic-import'] : []),
    ],
  };
};
