import type { ReactNode } from 'react';

import type { EmbeddedPageProps } from './EmbeddedPage';

export function EmbeddedPage({ url, title, height }: EmbeddedPageProps): ReactNode {
  return <iframe src={url} title={title} allow="clipboard-write" style={{ height, border: 0 }} />;
}
