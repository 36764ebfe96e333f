import { registerApp } from "@nidelle/mobile/registerApp";
import { browserAdapters } from "@nidelle/mobile/src/adapters/browser";
import { enableSpaceKeyActivation } from "@nidelle/mobile/src/adapters/browser/spaceKeyActivation";
import { buildDevAppProps } from "./client/devAppProps";

enableSpaceKeyActivation();
registerApp(buildDevAppProps(browserAdapters, window.location.hostname));
