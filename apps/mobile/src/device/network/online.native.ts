import { addNetworkStateListener, getNetworkStateAsync, type NetworkState } from 'expo-network';

/** Tells the listener now, and at each change. Unknown counts as online, so that a request is at least tried. */
export function watchOnline(listener: (online: boolean) => void): () => void {
  const tell = ({ isConnected }: NetworkState) => listener(isConnected !== false);
  getNetworkStateAsync().then(tell, () => undefined);
  const subscription = addNetworkStateListener(tell);
  return () => subscription.remove();
}
