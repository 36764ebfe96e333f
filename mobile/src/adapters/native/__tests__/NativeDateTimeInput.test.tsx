import { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import { fireEvent, render, screen } from "@testing-library/react-native";
import { I18nextProvider } from "react-i18next";
import { Platform } from "react-native";
import { createI18n } from "../../../../jest/createI18n";
import { NativeDateTimeInput } from "../NativeDateTimeInput";

jest.mock("@react-native-community/datetimepicker", () => ({
  __esModule: true,
  default: "DateTimePicker",
  DateTimePickerAndroid: { open: jest.fn() },
}));

function openPicker(props) {
  render(
    <I18nextProvider i18n={createI18n("en-CA")}>
      <NativeDateTimeInput label="Field" displayText="Value" {...props} />
    </I18nextProvider>,
  );
  fireEvent.press(screen.getByRole("button", { name: "Field" }));
  return Platform.OS === "android"
    ? DateTimePickerAndroid.open.mock.lastCall[0]
    : screen.UNSAFE_getByType("DateTimePicker").props;
}

describe.each([
  { mode: "date", value: "2027-03-14", instant: "2027-03-14T12:00:00Z" },
  { mode: "time", value: "23:45", instant: "2000-01-01T23:45:00Z" },
])("mode=$mode", ({ mode, value, instant }) => {
  it("opens the picker on the value, in UTC", () => {
    expect(openPicker({ mode, value })).toMatchObject({ mode, value: new Date(instant), timeZoneName: "UTC" });
  });

  it("reports the selection as a wall-clock string", () => {
    const onChange = jest.fn();

    openPicker({ mode, value, onChange }).onValueChange({}, new Date(instant));

    expect(onChange).toHaveBeenCalledWith(value);
  });
});
