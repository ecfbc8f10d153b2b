import NetInfo from '@react-native-community/netinfo';

// Left alone, NetInfo polls a web address to see whether the internet answers.
NetInfo.configure({ reachabilityShouldRun: () => false });

export async function readNetwork(): Promise<{ online: boolean; metered: boolean }> {
  const { isConnected, type, details } = await NetInfo.fetch();
  const metered = type === 'cellular' || details?.isConnectionExpensive === true;
  return { online: isConnected !== false, metered };
}

/** Tells at once, and at each change, whether the phone has a network. Returns an unsubscribe function. */
export function watchNetwork(listener: (online: boolean) => void): () => void {
  return NetInfo.addEventListener(({ isConnected }) => listener(isConnected !== false));
}
