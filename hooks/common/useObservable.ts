import { useSyncExternalStore } from 'react';

import type { Observable } from '~/services/observable';

export function useObservable<Value>(source: Observable<Value>): Value {
  return useSyncExternalStore(source.subscribe, source.get);
}
