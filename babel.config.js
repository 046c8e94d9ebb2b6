module.exports = api => {
  const apiUrl = api.cache.using(() => process.env.GYNECOPEIA_API_URL);
  if (api.env('production') && !apiUrl?.startsWith('https://')) {
    throw new Error('A release bundle needs GYNECOPEIA_API_URL set to an https:// address.');
  }
  return {
    presets: ['module:@react-native/babel-preset'],
    plugins: [
      ['transform-inline-environment-variables', { include: ['GYNECOPEIA_API_URL'] }],
      'react-native-worklets/plugin',
    ],
  };
};
