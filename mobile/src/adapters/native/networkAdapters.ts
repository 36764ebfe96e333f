import NetInfo from "@react-native-community/netinfo";
import type { NetworkAdapters } from "../networkAdapters";

export const nativeNetworkAdapters: NetworkAdapters = {
  addNetworkListener(healthUrl, onChange) {
    // The default reachability URL is a third party's. Polling is off, because the socket already tests the backend.
    NetInfo.configure({ reachabilityUrl: healthUrl, reachabilityShouldRun: () => false });
    return NetInfo.addEventListener(({ isConnected }) => {
      if (isConnected !== null) {
        onChange(isConnected);
      }
    });
  },
};
