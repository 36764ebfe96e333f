export * from "./endpoints";
export * from "./locations";
export * from "./ratio";
export * from "./ratioRules";
export * from "./rooms";
export * from "./staffEvents";

export const ROOM_ERROR_CODES = ["AGE_BANDS_INVALID"] as const;
