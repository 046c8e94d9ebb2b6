import type { ReactElement } from 'react';
import { Linking } from 'react-native';
import { WebView, type WebViewProps as LibraryWebViewProps } from 'react-native-webview';

import { isHttpsUrl, isHttpUrl } from '../features/news/newsLinks';
import type { WebViewProps } from '../shared/services/types';

/** The library hands an origin outside this list to Linking, which would let a page open any app. */
const ALL_ORIGINS = ['*'];

export const NativeWebView = ({ url, onLoad, onError }: WebViewProps): ReactElement => {
  const filterRequest: LibraryWebViewProps['onShouldStartLoadWithRequest'] = request => {
    if (isHttpsUrl(request.url)) return true;
    // Release builds block http, so the browser opens it. Android omits isTopFrame.
    if (isHttpUrl(request.url) && request.isTopFrame !== false) {
      Linking.openURL(request.url).catch(onError);
    }
    return false;
  };
  return (
    <WebView
      source={{ uri: url }}
      originWhitelist={ALL_ORIGINS}
      onShouldStartLoadWithRequest={filterRequest}
      setSupportMultipleWindows={false}
      allowsBackForwardNavigationGestures
      onLoad={onLoad}
      onError={onError}
      onHttpError={onError}
      onRenderProcessGone={onError}
      onContentProcessDidTerminate={onError}
    />
  );
};
