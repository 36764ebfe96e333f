import { DAY_MS, MINUTE_MS } from "@nidelle/contracts";
import { TEST_START_INSTANT, TEST_TIMEZONE } from "@nidelle/dev/testing/constants";
import { QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { act, render, screen } from "@testing-library/react-native";
import { useForm } from "react-hook-form";
import { I18nextProvider } from "react-i18next";
import { View } from "react-native";
import { SafeAreaInsetsContext } from "react-native-safe-area-context";
import { createAccountAdapters } from "../../../jest/adapters/accountAdapters";
import { createDeviceAdapters } from "../../../jest/adapters/deviceAdapters";
import { createI18n } from "../../../jest/createI18n";
import { fillField } from "../../../jest/interactions";
import { FormSheet } from "../../components/form/FormSheet";
import { TextField } from "../../components/form/TextField";
import { ToastProvider } from "../../components/Toast";
import { loadRuntime } from "../../runtime/runtime";
import { RuntimeContext } from "../../runtime/useRuntime";
import { InputRetentionProvider } from "../InputRetention";
import { SessionContext } from "../useSession";

const SESSION = {
  user: { id: "educator", sharedDeviceGroupId: "group" },
  facility: { timezone: TEST_TIMEZONE },
};
const SHEET_PROPS = { title: "Remove the arrival", subjectId: "first-event" };

/** Its store has no session, so every unmount is a lock. */
function loadLockedRuntime(clock = { getCurrentTime: () => new Date(TEST_START_INSTANT) }) {
  return loadRuntime({
    adapters: { ...createDeviceAdapters(), ...createAccountAdapters(), KeyboardAvoidingView: View, clock },
  });
}

function ReasonSheet(props) {
  const form = useForm({ defaultValues: { reason: "" } });
  return (
    <FormSheet {...props} form={form} onSubmit={jest.fn()} onClose={jest.fn()}>
      <TextField control={form.control} name="reason" label="Reason" />
    </FormSheet>
  );
}

function renderSheet(runtime, props) {
  render(
    <RuntimeContext value={runtime}>
      <SessionContext value={SESSION}>
        <I18nextProvider i18n={createI18n("en-CA")}>
          <QueryClientProvider client={new QueryClient()}>
            <SafeAreaInsetsContext value={{ top: 0, right: 0, bottom: 0, left: 0 }}>
              <ToastProvider>
                <InputRetentionProvider>
                  <ReasonSheet {...props} />
                </InputRetentionProvider>
              </ToastProvider>
            </SafeAreaInsetsContext>
          </QueryClientProvider>
        </I18nextProvider>
      </SessionContext>
    </RuntimeContext>,
  );
}

afterEach(() => jest.useRealTimers());

it.each([
  ["restores a FormSheet's values in the same sheet", {}, "Wrong day"],
  ["copies no value to a FormSheet with another title", { title: "Remove the break" }, ""],
  ["copies no value to a FormSheet with another subjectId", { subjectId: "second-event" }, ""],
])("%s", async (_description, changedProps, expectedReason) => {
  const runtime = await loadLockedRuntime();
  renderSheet(runtime, SHEET_PROPS);
  await fillField("Reason", "Wrong day");

  screen.unmount();
  renderSheet(runtime, { ...SHEET_PROPS, ...changedProps });

  expect(screen.getByLabelText("Reason")).toHaveDisplayValue(expectedReason);
});

it("restores nothing on the next day when the date changes before the lock", async () => {
  const runtime = await loadLockedRuntime({ getCurrentTime: () => new Date() });
  jest.useFakeTimers({ now: new Date(TEST_START_INSTANT) });
  renderSheet(runtime, SHEET_PROPS);
  await fillField("Reason", "Wrong day");

  jest.setSystemTime(Date.now() + DAY_MS);
  act(() => jest.advanceTimersByTime(MINUTE_MS));
  screen.unmount();
  renderSheet(runtime, SHEET_PROPS);

  expect(screen.getByLabelText("Reason")).toHaveDisplayValue("");
});
