import type { ReactElement } from 'react';
import { WebView } from 'react-native-webview';

import type { WebViewProps } from '../shared/services/types';

export const NativeWebView = ({ url, onLoad, onError }: WebViewProps): ReactElement => (
  <WebView source={{ uri: url }} onLoad={onLoad} onError={onError} onHttpError={onError} />
);
