import type { SignInFields } from "@nidelle/contracts";
import type { Adapters } from "../adapters/adapters";

const INSTALLATION_ID_STORAGE_KEY = "nidelle.installation-id";

/** The id outlives a sign-out, so that the server recognizes this device at the next sign-in. */
export async function loadSignInDevice({
  storage,
  generateUuid,
  deviceName,
}: Adapters): Promise<SignInFields["device"]> {
  const id = await storage
    .updateItem(INSTALLATION_ID_STORAGE_KEY, (storedId) => storedId ?? generateUuid())
    // A full storage must not prevent the sign-in.
    .catch(() => generateUuid());
  return { id, name: deviceName };
}
