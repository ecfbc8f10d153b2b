import { createContext, useState, type PropsWithChildren, type ReactElement } from 'react';

import { Overlays } from '~/services/overlays/overlays';

import { useRequiredContext } from './useRequiredContext';

const OverlayContext = createContext<Overlays | undefined>(undefined);

export function OverlayProvider({ children }: PropsWithChildren): ReactElement {
  const [overlays] = useState(() => new Overlays());
  return <OverlayContext value={overlays}>{children}</OverlayContext>;
}

export function useOverlays(): Overlays {
  return useRequiredContext(OverlayContext);
}
