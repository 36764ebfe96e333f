export * from "./endpoints";
export * from "./home";
export * from "./sections";
