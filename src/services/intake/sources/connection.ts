import { addNetworkStateListener, getNetworkStateAsync, type NetworkState } from "expo-network";

/** Which connection leads to the internet, if any does. */
function routeOf(state: NetworkState): NetworkState["type"] | null {
  return state.isInternetReachable ? state.type : null;
}

export async function isOnline(): Promise<boolean> {
  return routeOf(await getNetworkStateAsync()) !== null;
}

/** Calls `callback` when the device comes online or moves to another connection. */
export function onConnection(callback: () => void): void {
  // iOS opens with the present state, and Android repeats it whenever the signal's strength changes.
  let last = getNetworkStateAsync().then(routeOf);
  addNetworkStateListener((state) => {
    const route = routeOf(state);
    last = last.then((before) => {
      if (route !== null && route !== before) callback();
      return route;
    });
  });
}
