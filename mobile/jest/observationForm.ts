import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "./device";
import { pressButton } from "./interactions";

/** Opens the form of the only child who has no observation. */
export async function openNewObservation() {
  await pressButton("Note");
  await pressButton(/^(No observations yet|Papillons$)/);
  await screen.findByLabelText("Notes");
}

export async function launchObservationForm(server, fixture) {
  const device = await launchSignedInApp(server, fixture.educator);
  await openNewObservation();
  return device;
}
