import { buildPagePath, parsePagePath } from "../pageUrls";

function buildState(tabName, routes) {
  return { routes: [{ name: "Main", state: { routes: [{ name: tabName, state: { routes } }] } }] };
}

function parseTabRoute(path) {
  return parsePagePath(path)?.routes[0].state.routes[0];
}

it.each([
  ["/", "HomeTab", [{ name: "Home" }]],
  ["/month-end", "MonthEndTab", [{ name: "StatementList" }]],
  ["/home/inbox", "HomeTab", [{ name: "Home" }, { name: "Inbox" }]],
  ["/photos/gallery?childId=1", "PhotosTab", [{ name: "Gallery", params: { childId: "1", groupId: undefined } }]],
])("builds path=%s", (expectedPath, tabName, routes) => {
  expect(buildPagePath(buildState(tabName, routes))).toBe(expectedPath);
});

it("parses the destination, the screen and its params", () => {
  expect(parseTabRoute("/meals/weekly-menu?date=2027-03-10")).toMatchObject({
    name: "MealsTab",
    params: { screen: "WeeklyMenu", params: { date: "2027-03-10" } },
  });
});

it("retains the path while its screen is loading", () => {
  const path = "/meals/weekly-menu?date=2027-03-10";

  expect(buildPagePath(parsePagePath(path))).toBe(path);
});

it("does not parse the path of a signed-out screen", () => {
  expect(parseTabRoute("/accept-invite?code=1")).toBeUndefined();
});
