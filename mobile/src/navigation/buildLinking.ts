import { getPathFromState, getStateFromPath, type LinkingOptions } from "@react-navigation/native";
import type { DeviceAdapters } from "../adapters/deviceAdapters";
import { buildPagePath, parsePagePath } from "../routing/pageUrls";
import type { RootStackParamList } from "../routing/screenParams";

const EMAILED_LINK_PATHS = {
  AcceptInvite: "accept-invite",
  ResetPassword: "reset-password",
  ConfirmEmail: "confirm-email",
  NotificationLink: "notification",
};
const SIGNED_OUT_PATHS = {
  Login: "login",
  RequestReset: "forgot-password",
  RegionPicker: "region",
  SharedDeviceLock: "locked",
  SharedDeviceLogin: "tablet-login",
};

/** A phone opens only the emailed links. In a browser, every screen has a URL under `basePath`. */
export function buildLinking({
  prefixes,
  basePath,
  getInitialUrl,
}: DeviceAdapters["links"]): LinkingOptions<RootStackParamList> {
  const options = { prefixes, getInitialURL: getInitialUrl };
  if (!basePath) {
    return { ...options, config: { screens: EMAILED_LINK_PATHS } };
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
