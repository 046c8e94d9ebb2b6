import { useState, type ReactElement } from 'react';
import { Image, StyleSheet } from 'react-native';

/** Covers its parent once loaded. Until then, or if it fails, the parent's fallback shows. */
export const NewsImage = ({ url }: { url: string | null }): ReactElement | null => {
  // A recycled row receives another URL, so the failure is remembered by URL.
  const [failedUrl, setFailedUrl] = useState<string | null>(null);
  if (!url || url === failedUrl) return null;
  return (
    <Image
      key={url}
      source={{ uri: url }}
      resizeMethod="resize"
      accessibilityIgnoresInvertColors
      onError={() => setFailedUrl(url)}
      style={StyleSheet.absoluteFill}
    />
  );
};
