import { usePathname } from 'expo-router';
import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';

import { useLedger } from '~/contexts/LedgerContext';
import { useOverlays } from '~/contexts/OverlayContext';
import { useObservable } from '~/hooks/common/useObservable';
import { watchLines } from '~/services/queries/watchLines';

const SECONDS = { plain: 4, undo: 12, undoOnCashPage: 120 };

/** Announces the toast and takes it away. Each screen draws it with `ToastBar`. */
export function ToastLifetime(): null {
  const ledger = useLedger();
  const { toast: slot } = useOverlays();
  const toast = useObservable(slot);
  const onCashPage = usePathname() === '/advances';

  useEffect(() => {
    if (!toast) return;
    AccessibilityInfo.announceForAccessibility(toast.text);
    if (!toast.undo) return;
    return watchLines(ledger, toast.undo.lines, () => {
      if (slot.get() === toast) slot.set(undefined);
    });
  }, [ledger, slot, toast]);

  // The time starts again on and after the cash page, where the owner checks what was saved.
  useEffect(() => {
    if (!toast) return;
    const kind = !toast.undo ? 'plain' : onCashPage ? 'undoOnCashPage' : 'undo';
    const timer = setTimeout(() => slot.set(undefined), SECONDS[kind] * 1000);
    return () => clearTimeout(timer);
  }, [slot, toast, onCashPage]);

  return null;
}
