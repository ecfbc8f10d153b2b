import NetInfo from '@react-native-community/netinfo';

// Left alone, NetInfo polls a web address to see whether the internet answers.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** Tells at once, and at each change, whether the phone has a network. Returns an unsubscribe function. */
export function watchNetwork(listener: (online: boolean) => void): () => void {
  return NetInfo.addEventListener(({ isConnected }) => listener(isConnected !== false));
}
