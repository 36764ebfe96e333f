import { launchSignedInApp } from "./device";
import { openTab } from "./interactions";

export async function openLogbook(server, user) {
  await launchSignedInApp(server, user);
  await openTab("Logbook");
}
