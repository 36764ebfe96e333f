import { EMAILED_LINK_PATHS } from "@nidelle/contracts";
import buildAppConfig from "../../../../app.config";

function listIntentFilters(apiUrl) {
  Object.assign(process.env, { EXPO_PUBLIC_API_URL_NA: apiUrl, EXPO_PUBLIC_API_URL_EU: apiUrl });
  return buildAppConfig({ projectRoot: "." }).android.intentFilters;
}

it("declares the path of every emailed link to Android", () => {
  const expectedPaths = Object.values(EMAILED_LINK_PATHS).map((path) => `/app/${path}`);

  const [{ data }] = listIntentFilters("https://na.example.test");

  expect(data.map(({ path }) => path)).toEqual(expectedPaths);
});

it("declares no host that lacks TLS", () => {
  expect(listIntentFilters("http://localhost:4000")).toEqual([]);
});
