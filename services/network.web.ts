import { onlineManager } from '@tanstack/react-query';

/** Most browsers do not say whether it is metered. */
export async function readNetwork(): Promise<{ online: boolean; metered: boolean }> {
  return { online: onlineManager.isOnline(), metered: false };
}

/** In Chromium, NetInfo does not listen for the browser's own online and offline events. */
export function watchNetwork(listener: (online: boolean) => void): () => void {
  listener(onlineManager.isOnline());
  return onlineManager.subscribe(listener);
}
