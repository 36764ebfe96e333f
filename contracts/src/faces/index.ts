export * from "./endpoints";
export * from "./faces";
export * from "./initials";
