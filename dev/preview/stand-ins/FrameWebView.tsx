import { useEffect, useEffectEvent, type ReactElement } from 'react';

import type { WebViewProps } from '../../../src/shared/services/types';

export const FrameWebView = ({ url, onLoad, onError }: WebViewProps): ReactElement => {
  const handleLoad = useEffectEvent(onLoad);
  const handleError = useEffectEvent(onError);
  // An iframe reports no failure, so a request of our own decides.
  useEffect(() => {
    fetch(url, { mode: 'no-cors' }).then(
      () => handleLoad(),
      () => handleError(),
    );
  }, [url]);
  return (
    <iframe
      src={url}
      title={url}
      sandbox=""
      style={{ flex: 1, border: 0, background: 'white', colorScheme: 'light' }}
    />
  );
};
