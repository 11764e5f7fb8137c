const HTTPS_BASE_URL = /^https:\/\/[^\s?#@/][^\s?#@]*$/;

function assertReleaseServerUrl(serverUrl = '') {
  if (!HTTPS_BASE_URL.test(serverUrl) || !URL.canParse(serverUrl)) {
    throw new Error(
      `A release bundle requires SERVER_URL to be an https base URL, such as https://books.example.org; received "${serverUrl}"`,
    );
  }
}

module.exports = (api) => {
  if (api.env('production')) assertReleaseServerUrl(process.env.SERVER_URL);
  return {
    presets: ['module:@react-native/babel-preset'],
    plugins: [['transform-inline-environment-variables', { include: ['SERVER_URL'] }]],
    env: {
      // Metro does not tree-shake, so imports of a package index are rewritten to single modules.
      production: {
        plugins: [
          'react-native-paper/babel',
          // Can go when react-native-navigation's Deprecations.ts stops importing from 'lodash'.
          ['transform-imports', { lodash: { transform: 'lodash/${member}' } }],
        ],
      },
    },
  };
};
