import { screen } from "@testing-library/react-native";
import { fillField, openTab, pressButton } from "./interactions";

export async function openFamilyThread() {
  await openTab("Messages");
  await pressButton("About Léa Tremblay");
  await screen.findByLabelText("Your message");
}

export async function submitMessage(body) {
  await fillField("Your message", body);
  await pressButton("Send");
}
