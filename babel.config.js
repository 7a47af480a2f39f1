const INLINE_BUILD_SETTINGS = [
  'transform-inline-environment-variables',
  {include: ['EYESPACE_SENTRY_DSN']},
];

module.exports = api => ({
  presets: ['module:@react-native/babel-preset'],
  plugins: [
    // React Compiler must stay first in this list.
    'react-compiler',
    ...(api.env('production') ? [INLINE_BUILD_SETTINGS] : []),
    // The worklets plugin must stay last in this list.
    'react-native-worklets/plugin',
  ],
});
