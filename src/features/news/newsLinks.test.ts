import { getHostName, isHttpUrl } from './newsLinks';

test.each(['javascript:alert(1)', 'file:///a', 'intent://a', 'data:text/html,https://a.test'])(
  'refuses %s',
  url => {
    expect(isHttpUrl(url)).toBe(false);
  },
);

test.each([
  ['https://www.publisher.test/a?b=c@d', 'publisher.test'],
  ['https://publisher.test@other.test/', 'other.test'],
])('the host name of %s is %s', (url, expectedHostName) => {
  expect(getHostName(url)).toBe(expectedHostName);
});
