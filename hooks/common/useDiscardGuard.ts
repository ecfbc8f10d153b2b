import { router, useNavigation, type Href } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef } from 'react';

import { useOverlays } from '~/contexts/OverlayContext';
import { goBack } from '~/services/navigation';

/** Asks before a dirty form is left. Returns a function that leaves without asking. */
export function useDiscardGuard(isDirty: boolean): (next?: Href) => void {
  const navigation = useNavigation();
  const overlays = useOverlays();
  const saved = useRef(false);
  usePreventRemove(isDirty, async ({ data }) => {
    if (saved.current || (await overlays.confirmDiscard())) navigation.dispatch(data.action);
  });
  return (next) => {
    saved.current = true;
    if (next) router.replace(next);
    else goBack();
  };
}
