import { launchSignedInApp } from "./device";
import { openMenuEntry, pressButton } from "./interactions";

/** Launches the app as `user`, and opens the medication that has the name and dose of MEDICATION_FIELDS. */
export async function openMedicationRecord(server, user) {
  await launchSignedInApp(server, user);
  await openMenuEntry("Medications");
  await pressButton(/Acétaminophène · 5 ml/);
}
