import { expect, it } from "vitest";
import { parseEnvironment } from "../../src/config/environment";

const REQUIRED_VARIABLES = {
  DATABASE_URL: "postgres://localhost/nidelle",
  REGION: "eu",
  PUBLIC_URL: "https://eu.example.test",
  SMTP_URL: "smtp://localhost:2525",
  MAIL_FROM: "Nidelle <nidelle@example.test>",
  MEDIA_DIRECTORY: "/var/lib/nidelle/media",
};

const S3_VARIABLES = {
  S3_ENDPOINT: "http://127.0.0.1:8333",
  S3_REGION: "us-east-1",
  S3_BUCKET: "nidelle",
  S3_ACCESS_KEY_ID: "key-id",
  S3_SECRET_ACCESS_KEY: "secret",
};
const S3_ENVIRONMENT = { ...REQUIRED_VARIABLES, ...S3_VARIABLES, MEDIA_DIRECTORY: "" };

it("applies defaults to the optional variables", () => {
  expect(parseEnvironment(REQUIRED_VARIABLES)).toMatchObject({
    PORT: 4000,
    HOST: "127.0.0.1",
    TRUST_PROXY: "loopback",
  });
});

it.each(Object.keys(REQUIRED_VARIABLES))("names %s when it is missing", (name) => {
  expect(() => parseEnvironment({ ...REQUIRED_VARIABLES, [name]: "" })).toThrow(`${name}: is required`);
});

it.each([
  ["REGION", "asia"],
  ["PORT", "eighty"],
  ["TRUST_PROXY", "true"],
  ["SMTP_URL", "https://example.test"],
])("names %s when its value is %s", (name, value) => {
  expect(() => parseEnvironment({ ...REQUIRED_VARIABLES, [name]: value })).toThrow(`${name}:`);
});

it("accepts the S3 variables in place of MEDIA_DIRECTORY", () => {
  expect(parseEnvironment(S3_ENVIRONMENT)).toMatchObject(S3_VARIABLES);
});

it.each(Object.keys(S3_VARIABLES))("names %s when it is the only missing S3 variable", (name) => {
  expect(() => parseEnvironment({ ...S3_ENVIRONMENT, [name]: "" })).toThrow(`${name}: is required`);
});

it("rejects MEDIA_DIRECTORY together with the S3 variables", () => {
  expect(() => parseEnvironment({ ...REQUIRED_VARIABLES, ...S3_VARIABLES })).toThrow(
    "MEDIA_DIRECTORY: must not be set",
  );
});

it("normalizes a list of certificate fingerprints", () => {
  const fingerprints = ["AB", "CD"].map((byte) => Array(32).fill(byte).join(":"));
  const variables = { ...REQUIRED_VARIABLES, ANDROID_CERT_FINGERPRINTS: fingerprints.join(", ").toLowerCase() };

  expect(parseEnvironment(variables).ANDROID_CERT_FINGERPRINTS).toEqual(fingerprints);
});

it.each(["APP_ID", "APPLE_TEAM_ID", "ANDROID_CERT_FINGERPRINTS"])("names %s when it is malformed", (name) => {
  expect(() => parseEnvironment({ ...REQUIRED_VARIABLES, [name]: "AB:CD" })).toThrow(name);
});
