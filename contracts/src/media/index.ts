export * from "./captureTime";
export * from "./endpoints";
export * from "./gallery";
export * from "./home";
export * from "./media";

export const MEDIA_ERROR_CODES = [
  "MEDIA_TYPE_UNSUPPORTED",
  "MEDIA_CORRUPT",
  "MEDIA_TOO_LARGE",
  "VIDEO_TOO_LONG",
  "VIDEO_EDIT_UNSUPPORTED",
  "MEDIA_TAGS_REQUIRED",
  "MEDIA_OTHER_CHILD_UNTAGGED",
  "MEDIA_ALREADY_ATTACHED",
] as const;
