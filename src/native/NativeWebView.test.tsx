import { render, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { WebView } from 'react-native-webview';

import { NativeWebView } from './NativeWebView';

// The library needs its native module at import.
jest.mock('react-native-webview', () => ({ WebView: () => null }));

test.each([
  { url: 'https://a.test/', isTopFrame: true, isLoaded: true, browserCount: 0 },
  { url: 'http://a.test/', isTopFrame: true, isLoaded: false, browserCount: 1 },
  { url: 'http://a.test/', isTopFrame: false, isLoaded: false, browserCount: 0 },
  { url: 'javascript:alert(1)', isTopFrame: true, isLoaded: false, browserCount: 0 },
  { url: 'intent://a', isTopFrame: true, isLoaded: false, browserCount: 0 },
])('$url (top frame: $isTopFrame) loads in the app: $isLoaded', expected => {
  const openUrl = jest.mocked(Linking.openURL).mockClear().mockResolvedValue(undefined);
  render(<NativeWebView url="https://a.test/" onLoad={jest.fn()} onError={jest.fn()} />);

  const isLoaded = screen.UNSAFE_getByType(WebView).props.onShouldStartLoadWithRequest(expected);

  expect(isLoaded).toBe(expected.isLoaded);
  expect(openUrl).toHaveBeenCalledTimes(expected.browserCount);
});
