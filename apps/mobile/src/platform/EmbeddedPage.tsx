import type { ReactNode } from 'react';
import { WebView } from 'react-native-webview';

export interface EmbeddedPageProps {
  url: string;
  title: string;
  height: number;
}

/** A web page inside a screen. Nothing that it shows is cached on the device. */
export function EmbeddedPage({ url, title, height }: EmbeddedPageProps): ReactNode {
  return (
    <WebView
      incognito
      startInLoadingState
      aria-label={title}
      source={{ uri: url }}
      containerStyle={{ flex: 0, height }}
    />
  );
}
