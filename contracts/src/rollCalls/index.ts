export * from "./endpoints";
export * from "./events";
export * from "./merge";
export * from "./outingConsents";
export * from "./records";
