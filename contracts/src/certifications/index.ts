export * from "./certifications";
export * from "./endpoints";

export const CERTIFICATION_ERROR_CODES = ["CERTIFICATION_DATE_FUTURE"] as const;
