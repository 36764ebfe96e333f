import type {
  PushGateway,
  PushMessage,
  PushPayload,
  PushPermission,
} from "@nidelle/mobile/src/adapters/notificationAdapters";
import { createPushGateway } from "@nidelle/mobile/src/notifications/createPushGateway";

interface FakePushState {
  permission: PushPermission | "undetermined";
  /** The user's answer to the prompt, which the system displays only while `permission` is undetermined. */
  promptAnswer: PushPermission;
  isExactAlarmAllowed: boolean;
  displayedMessages: PushMessage[];
  scheduledMessages: (PushMessage & { dueAt: string })[];
  settingsOpenCount: number;
}

export interface FakePushGateway extends PushGateway {
  state: FakePushState;
  /** Fires a press event. While the app is not running, the event is delivered at its next launch. */
  pressMessage(message: PushMessage): void;
}

/** A PushGateway that logs and records its messages instead of using the platform's notification centre. */
export function createFakePushGateway(logLine?: (line: string) => void): FakePushGateway {
  const state: FakePushState = {
    permission: "undetermined",
    promptAnswer: "granted",
    isExactAlarmAllowed: true,
    displayedMessages: [],
    scheduledMessages: [],
    settingsOpenCount: 0,
  };
  const unhandledPayloads: PushPayload[] = [];
  let pressHandler: ((payload: PushPayload) => void) | null = null;

  async function openSettings(): Promise<void> {
    state.settingsOpenCount += 1;
  }

  function deleteScheduledMessages(ids: string[]): void {
    state.scheduledMessages = state.scheduledMessages.filter(({ id }) => !ids.includes(id));
  }

  const gateway = createPushGateway({
    getPermission: async () => (state.permission === "undetermined" ? "denied" : state.permission),
    async requestPermission() {
      if (state.permission === "undetermined") {
        state.permission = state.promptAnswer;
      }
      return state.permission;
    },
    canPromptWithoutGesture: true,
    exactAlarms: { isAllowed: async () => state.isExactAlarmAllowed, openSettings },
    openSettings,
    async displayMessage(message) {
      if (state.permission !== "granted") {
        logLine?.(`[push] Dropped title="${message.title}" permission=${state.permission}`);
        return;
      }
      logLine?.(`[push] Displayed title="${message.title}" body="${message.body}"`);
      state.displayedMessages.push(message);
    },
    async scheduleMessage(message, dueAt) {
      logLine?.(`[push] Scheduled id=${message.id} dueAt=${dueAt.toISOString()}`);
      deleteScheduledMessages([message.id]);
      state.scheduledMessages.push({ ...message, dueAt: dueAt.toISOString() });
    },
    listScheduledIds: async () => state.scheduledMessages.map(({ id }) => id),
    async cancelScheduledMessages(ids) {
      // Notifee resolves before its deletion ends.
      setTimeout(() => deleteScheduledMessages(ids));
    },
    async cancelAllMessages() {
      state.scheduledMessages = [];
      state.displayedMessages = [];
    },
    onPress(handler) {
      pressHandler = handler;
      unhandledPayloads.splice(0).forEach((payload) => handler(payload));
      return () => {
        pressHandler = null;
      };
    },
  });

  return {
    ...gateway,
    state,
    pressMessage({ payload }) {
      if (pressHandler) {
        pressHandler(payload);
      } else {
        unhandledPayloads.push(payload);
      }
    },
  };
}
