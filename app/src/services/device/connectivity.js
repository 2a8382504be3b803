import { addNetworkStateListener, getNetworkStateAsync } from "expo-network";

// Android reads the state in the midst of the change, and can report the one before it.
const SETTLED_MS = 2000;

// Only a hint: a connected phone may reach nothing, and one with no internet may reach its server.
const reportsNetwork = ({ isConnected }) => isConnected !== false;

export const isOnline = async () =>
  reportsNetwork(await getNetworkStateAsync());

/** Calls `listener(online)` at each change of the network. Returns a function that stops it. */
export function watchConnectivity(listener) {
  let secondLook = null;
  let known = null;

  function take(state) {
    const online = reportsNetwork(state);
    // Android also reports each change of the signal's strength, which must not cut a backoff short.
    const network = [online, state.type, state.isInternetReachable].join();
    if (network === known) return;
    known = network;
    listener(online);
  }

  const subscription = addNetworkStateListener((state) => {
    clearTimeout(secondLook);
    const look = setTimeout(async () => {
      const settled = await getNetworkStateAsync();
      if (secondLook === look) take(settled);
    }, SETTLED_MS);
    secondLook = look;
    take(state);
  });
  return () => {
    subscription.remove();
    clearTimeout(secondLook);
    secondLook = null;
  };
}
