import { registerApp } from "./registerApp";
import { browserAdapters } from "./src/adapters/browser";
import { enableSpaceKeyActivation } from "./src/adapters/browser/spaceKeyActivation";
import { readApiUrls } from "./src/runtime/apiUrls";

enableSpaceKeyActivation();
registerApp({ adapters: browserAdapters, apiUrls: readApiUrls() });
