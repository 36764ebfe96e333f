import { expect, it } from "vitest";
import { checkPickup, listAllowedPeople } from "../src";

const rules = {
  listedPeople: [
    { name: "Hélène Lebœuf", relation: "Mère" },
    { name: "Jean-Marc Roy", relation: "Oncle" },
    { name: "Marc Roy", relation: "Père" },
  ],
  restrictions: [{ name: "Marc Roy", userName: null, note: "" }],
};

it.each([
  ["  helene LEBOEUF ", "allowed"],
  ["Lebœuf, Hélène", "allowed"],
  ["Jean Marc Roy", "allowed"],
  ["Hélène", "unlisted"],
  ["Marcel Roy", "unlisted"],
  ["marc roy", "restricted"],
  ["M. Roy, Marc", "restricted"],
])("classifies pickupName=%j as %s", (pickupName, expectedVerdict) => {
  expect(checkPickup(pickupName, rules)).toBe(expectedVerdict);
});

it("omits a restricted person from the allowed people", () => {
  expect(listAllowedPeople(rules).map((person) => person.name)).toEqual(["Hélène Lebœuf", "Jean-Marc Roy"]);
});

it.each([
  ["Đặng Văn Đức", "Dang Van Duc"],
  ["Lukasz Walesa", "Łukasz Wałęsa"],
  ["Søren Weiß", "Mr Soren Weiss"],
  ["Sean O’Brien", "sean obrien"],
  ["Sean OBrien", "O'Brien, Sean"],
  ["Наталья Иванова", "Natalya Ivanova"],
  ["李明", "Li Ming"],
])("applies a restriction on %j to pickupName=%j", (name, pickupName) => {
  const restrictions = [{ name, userName: null, note: "" }];

  expect(checkPickup(pickupName, { listedPeople: [], restrictions })).toBe("restricted");
});

it("does not allow another name with a listed name's transliteration", () => {
  const listedPeople = [{ name: "王伟", relation: "Père" }];

  expect(checkPickup("王薇", { listedPeople, restrictions: [] })).toBe("unlisted");
});
