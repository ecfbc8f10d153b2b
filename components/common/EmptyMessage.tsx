import type { ReactElement } from 'react';

import { EmptyState } from './EmptyState';

/** Says why a screen has nothing to show. While that is still being read, it shows nothing. */
export function EmptyMessage({ text }: { text: string | undefined }): ReactElement | null {
  return text ? <EmptyState icon="information-outline" text={text} /> : null;
}
