import { transformSync } from '@babel/core';
import createBabelConfig from '../../babel.config';

function compileServerUrl(envName, serverUrl) {
  jest.replaceProperty(process, 'env', { SERVER_URL: serverUrl });
  const { plugins } = createBabelConfig({ env: (name) => name === envName });
  return transformSync('connect(process.env.SERVER_URL);', { configFile: false, plugins }).code;
}

afterEach(() => jest.restoreAllMocks());

test.each(['https://books.example.org', 'https://example.org:8443/books/'])(
  'a release inlines SERVER_URL=%s',
  (serverUrl) => {
    expect(compileServerUrl('production', serverUrl)).toBe(`connect("${serverUrl}");`);
  },
);

test.each([
  undefined,
  '',
  'books.example.org',
  'http://books.example.org',
  'https://',
  'https://books.example.org ',
  'https://books.example.org:port',
  'https://books.example.org?key=1',
  'https://user:password@books.example.org',
])('a release fails with SERVER_URL=%p', (serverUrl) => {
  expect(() => compileServerUrl('production', serverUrl)).toThrow(
    'requires SERVER_URL to be an https base URL',
  );
});

test('a debug build accepts an http URL', () => {
  expect(compileServerUrl('development', 'http://localhost:4000')).toBe('connect("http://localhost:4000");');
});
