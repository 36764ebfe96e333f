export * from "./emailPreferences";
export * from "./endpoints";
export * from "./home";
export * from "./missingChildAlerts";
export * from "./notifications";
export * from "./reminders";
export * from "./targets";
