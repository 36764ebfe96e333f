import { EMAILED_LINK_PATHS, type Region } from "@nidelle/contracts";
import { getPathFromState, getStateFromPath, type LinkingOptions } from "@react-navigation/native";
import type { DeviceAdapters } from "../adapters/deviceAdapters";
import { buildPagePath, parsePagePath } from "../routing/pageUrls";
import type { RootStackParamList } from "../routing/screenParams";

const SIGNED_OUT_PATHS = {
  Login: "login",
  RequestReset: "forgot-password",
  RegionPicker: "region",
  SharedDeviceLock: "locked",
  SharedDeviceLogin: "tablet-login",
};

/** A phone opens only the emailed links. In a browser, every screen has a URL under `basePath`. */
export function buildLinking(
  { prefixes, basePath, getInitialUrl }: DeviceAdapters["links"],
  apiUrls: Record<Region, string>,
): LinkingOptions<RootStackParamList> {
  const options = { prefixes, getInitialURL: getInitialUrl };
  if (!basePath) {
    const webPrefixes = Object.values(apiUrls).map((apiUrl) => `${apiUrl}/app`);
    return { ...options, prefixes: [...prefixes, ...webPrefixes], config: { screens: EMAILED_LINK_PATHS } };
  }
  return {
    ...options,
    config: { path: basePath, screens: { ...EMAILED_LINK_PATHS, ...SIGNED_OUT_PATHS } },
    getStateFromPath: (path, config) =>
      parsePagePath(path.replace(`/${basePath}`, "")) ?? getStateFromPath(path, config),
    getPathFromState(state, config) {
      const pagePath = buildPagePath(state);
      return pagePath ? `/${basePath}${pagePath}` : getPathFromState(state, config);
    },
  };
}
