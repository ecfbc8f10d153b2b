import { useObservable } from '~/hooks/common/useObservable';
import { nearlyFull } from '~/services/storage/room';

export function useNearlyFull(): boolean {
  return useObservable(nearlyFull);
}
