export * from "./endpoints";
export * from "./home";
