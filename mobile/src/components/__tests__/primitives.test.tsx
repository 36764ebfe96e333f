import { NavigationContext } from "@react-navigation/native";
import { render, screen } from "@testing-library/react-native";
import { useForm } from "react-hook-form";
import { I18nextProvider } from "react-i18next";
import { AccessibilityInfo, Platform } from "react-native";
import { createI18n } from "../../../jest/createI18n";
import { AppText } from "../AppText";
import { FieldFrame } from "../form/FieldFrame";
import { NumberField } from "../form/NumberField";
import { SwitchControl } from "../form/SwitchField";
import { Notice } from "../Notice";

it("renders a French time and question mark with no-break spaces", () => {
  render(<AppText>Départ à 16 h 05 ?</AppText>);

  expect(screen.root.children).toEqual(["Départ à 16\u00a0h\u00a005\u00a0?"]);
});

it("labels a switch with the prop that the native view reads", () => {
  render(<SwitchControl label="Can pick up" value onChange={jest.fn()} />);

  expect(screen.getByLabelText("Can pick up")).toHaveProp("accessibilityLabel", "Can pick up");
});

function WeightField() {
  const { control } = useForm({ defaultValues: { weightKg: 12.5 } });
  return <NumberField control={control} name="weightKg" kind="decimal" label="Weight" />;
}

it.each([
  ["fr-CA", "12,5"],
  ["en-CA", "12.5"],
])("displays a stored decimal for locale=%s as %s", (locale, expectedText) => {
  render(
    <I18nextProvider i18n={createI18n(locale)}>
      <WeightField />
    </I18nextProvider>,
  );

  expect(screen.getByLabelText("Weight")).toHaveDisplayValue(expectedText);
});

describe("screen reader announcements", () => {
  const announceText = AccessibilityInfo.announceForAccessibilityWithOptions;

  function expectIosOnlyAnnouncement(text) {
    expect(announceText.mock.calls).toEqual(Platform.OS === "ios" ? [[text, { queue: true }]] : []);
  }

  beforeEach(() => announceText.mockClear());

  it("announces a field's error once, with its label", () => {
    render(<FieldFrame label="Email" />);

    screen.rerender(<FieldFrame label="Email" errorMessage="Required." />);
    screen.rerender(<FieldFrame label="Email" errorMessage="Required." />);

    expectIosOnlyAnnouncement("Email, Required.");
  });

  it("puts a field's error in a live region that is a View", () => {
    render(<FieldFrame label="Email" errorMessage="Required." />);

    const { type, props } = screen.getByRole("alert");
    expect([type, props["aria-live"]]).toEqual(["View", "polite"]);
  });

  it("announces a warning with its title", () => {
    render(<Notice tone="warning" title="Video.mp4" message="Too long." />);

    expectIosOnlyAnnouncement("Video.mp4, Too long.");
  });

  it("does not announce an informational notice", () => {
    render(<Notice tone="primary" message="Families see this text." />);

    expect(announceText).not.toHaveBeenCalled();
  });

  it("does not announce a notice of an unfocused screen", () => {
    render(
      <NavigationContext value={{ isFocused: () => false }}>
        <Notice tone="danger" message="No connection." />
      </NavigationContext>,
    );

    expect(announceText).not.toHaveBeenCalled();
  });
});
