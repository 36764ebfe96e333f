import NetInfo from "@react-native-community/netinfo";
import { nativeNetworkAdapters } from "../networkAdapters";

jest.mock("@react-native-community/netinfo", () => require("@react-native-community/netinfo/jest/netinfo-mock"));

const HEALTH_URL = "https://api.example.test/health";

beforeEach(() => jest.clearAllMocks());

it("replaces the third-party reachability URL before it subscribes", () => {
  nativeNetworkAdapters.addNetworkListener(HEALTH_URL, jest.fn());

  expect(NetInfo.configure).toHaveBeenCalledWith(expect.objectContaining({ reachabilityUrl: HEALTH_URL }));
  expect(NetInfo.configure.mock.invocationCallOrder[0]).toBeLessThan(
    NetInfo.addEventListener.mock.invocationCallOrder[0],
  );
});

it("reports each known connection state", () => {
  const onChange = jest.fn();
  nativeNetworkAdapters.addNetworkListener(HEALTH_URL, onChange);
  const [[emitState]] = NetInfo.addEventListener.mock.calls;

  [null, false, true].forEach((isConnected) => emitState({ isConnected }));

  expect(onChange.mock.calls).toEqual([[false], [true]]);
});
