import { Observable } from '~/services/observable';

export const DOUBLE_TAP_MS = 350;

/** A screen reader's or a keyboard's press has no `point`. */
export type Tap = { control: string; time: number; point?: { x: number; y: number } };

/** The last tap that a control took; undefined if that control is meant for quick repeats. */
export const lastTap = new Observable<Tap | undefined>(undefined);

/** False for the second half of a double tap. */
export function acceptTap(tap: Tap): boolean {
  const last = lastTap.get();
  if (last?.control === tap.control && Math.abs(tap.time - last.time) < DOUBLE_TAP_MS) return false;
  lastTap.set(tap);
  return true;
}
