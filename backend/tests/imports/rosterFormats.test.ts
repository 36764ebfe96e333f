import { MAX_ROSTER_FILE_BYTES, MAX_ROSTER_ROW_COUNT, MAX_ROSTER_UNPACKED_BYTES } from "@nidelle/contracts";
import { createFacility } from "@nidelle/dev/testing/fixtures";
import {
  buildEmptyRowsXml,
  buildRosterCsv,
  buildRowsXml,
  buildWorkbook,
  previewRoster,
  sendRosterFile,
} from "@nidelle/dev/testing/importFixtures";
import { PHOTO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import iconv from "iconv-lite";
import { describe, expect, it } from "vitest";
import { expectError } from "../support/assertions";
import { setUpTestServer } from "../support/server";

const server = await setUpTestServer();
const { managerClient } = await createFacility(server);

function previewRecords(...records) {
  return previewRoster(managerClient, buildRosterCsv(...records));
}

describe("files", () => {
  const csv = buildRosterCsv({ Allergies: "Œufs" }, { Prénom: "Éloïse", Nom: "L’Écuyer" });

  it.each([
    ["commas", csv.replaceAll(";", ",")],
    ["tabs in UTF-16", iconv.encode(csv.replaceAll(";", "\t"), "utf-16")],
    ["Windows-1252", iconv.encode(csv, "windows-1252")],
    ["a BOM", `\uFEFF${csv}`],
    ["a title", `Enfants, mars 2027\n\n${csv}`],
    ["empty rows", csv.replaceAll("\r\n", "\r\n;;;;\r\n\r\n")],
    ["stray spaces", csv.replaceAll(";", " ;\u00A0")],
    ["spaces before quoted cells", csv.replace(/[^;\r\n]+/g, ' "$&"')],
    ["a total", `${csv}\nTotal;2`],
  ])("reads a CSV file with %s", async (_description, content) => {
    expect(await previewRoster(managerClient, content)).toMatchObject({
      errors: [],
      rows: [
        { firstName: "Léa", allergies: [{ allergen: "Œufs" }] },
        { firstName: "Éloïse", lastName: "L’Écuyer" },
      ],
    });
  });

  it.each([
    "last_name,first_name,birthdate,parent1_email",
    "child_last_name,child_first_name,date_of_birth,Guardian 1 E-mail",
    "NOM DE L'ENFANT,PRENOM,Né(e) le,Courriel de la mère",
    "Nom élève,Prénom élève,Date naissance,Courriel",
    "Surname,Name,Birthdate,Email",
    "Name,First name,Birthdate,Email",
    "lastName,firstName,DOB (YYYY-MM-DD),Email (parent 2)",
  ])("recognizes the header %s", async (header) => {
    const { rows } = await previewRoster(managerClient, `${header}\nRoy,Tom,2024-05-14,a@example.test`);

    expect(rows).toMatchObject([
      { firstName: "Tom", lastName: "Roy", birthDate: "2024-05-14", guardians: [{ email: "a@example.test" }] },
    ]);
  });

  it("retains the number of a row that follows formatted empty rows", async () => {
    const headerXml = buildRowsXml([["Prénom", "Nom", "Naissance"]]);
    const childXml = buildRowsXml([["Tom", "Roy", "2026-05-14"]]).replaceAll('1"', '5"');
    const rowsXml = headerXml + buildEmptyRowsXml(2, 3) + childXml + buildEmptyRowsXml(6, 100);

    const { rows } = await previewRoster(managerClient, buildWorkbook({ Enfants: rowsXml }));

    expect(rows).toMatchObject([{ rowNumber: 5, firstName: "Tom" }]);
  });

  it("reads a row that follows several inflated chunks of empty rows", async () => {
    const headerXml = buildRowsXml([["Prénom", "Nom", "Naissance"]]);
    const childXml = buildRowsXml([["Zoé", "Roy", "2026-05-14"]]).replaceAll('1"', '902"');
    const rowsXml = headerXml + buildEmptyRowsXml(2, 900) + childXml + buildEmptyRowsXml(903, 900);

    const { rows } = await previewRoster(managerClient, buildWorkbook({ Enfants: rowsXml }));

    expect(rows).toMatchObject([{ rowNumber: 902, firstName: "Zoé" }]);
  });

  it("reads the selected worksheet", async () => {
    const header = ["Prénom", "Nom", "Naissance"];
    const workbook = buildWorkbook({
      Notes: buildRowsXml([["Mode d’emploi"]]),
      Poupons: buildRowsXml([header, ["Tom", "Roy", "2026-05-14"]]),
      Grands: buildRowsXml([header, ["Zoé", "Roy", "2022-05-14"]]),
    });

    expect(await previewRoster(managerClient, workbook, { sheetName: "Grands" })).toMatchObject({
      sheetNames: ["Poupons", "Grands"],
      rows: [{ firstName: "Zoé" }],
    });
  });

  it.each([
    ["too many bytes", 413, "PAYLOAD_TOO_LARGE", () => Buffer.alloc(MAX_ROSTER_FILE_BYTES + 1, "a")],
    [
      "too many unpacked bytes",
      413,
      "PAYLOAD_TOO_LARGE",
      () => buildWorkbook({ A: " ".repeat(MAX_ROSTER_UNPACKED_BYTES) }),
    ],
    [
      "a value in the last cell",
      413,
      "PAYLOAD_TOO_LARGE",
      () => buildWorkbook({ A: '<row><c r="XFD1048576"><v>1</v></c></row>' }),
    ],
    ["too many rows", 422, "IMPORT_TABLE_TOO_LARGE", () => buildRosterCsv(...Array(MAX_ROSTER_ROW_COUNT + 1).fill({}))],
    ["a truncated archive", 422, "IMPORT_FILE_UNREADABLE", () => buildWorkbook({ A: "" }).subarray(0, 100)],
    ["a photo", 422, "IMPORT_FILE_UNREADABLE", () => PHOTO_FILE.content],
    ["an unclosed quote", 422, "IMPORT_QUOTE_INVALID", () => buildRosterCsv({ Groupe: '"Papillons' }, {})],
    ["no header", 422, "IMPORT_HEADER_NOT_FOUND", () => "Tom,Roy,2024-05-14"],
    ["two rows and no header", 422, "IMPORT_HEADER_NOT_FOUND", () => "Tom,Roy,2024-05-14\nZoé,Roy,2023-01-15"],
    ["no content", 422, "IMPORT_HEADER_NOT_FOUND", () => ""],
  ])("rejects a file with %s", async (_description, expectedStatus, expectedCode, buildContent) => {
    expectError(await sendRosterFile(managerClient, buildContent(), { dryRun: true }), expectedStatus, expectedCode);
  });

  it.each([
    ["Problèmes de santé", "Voir le dossier", true],
    ["Remarques", "EpiPen dans le sac", true],
    ["Casier", "12", false],
    ["Courriel (pédiatre)", "a@example.test", false],
  ])("classifies the ignored column %s", async (column, value, mayHoldHealthData) => {
    expect((await previewRecords({ [column]: value })).ignoredColumns).toEqual([{ column, mayHoldHealthData }]);
  });
});

describe("errors", () => {
  it.each([
    ["Prénom", "", "VALUE_REQUIRED"],
    ["Nom", "123", "VALUE_REQUIRED"],
    ["Date de naissance", "31/02/2024", "DATE_INVALID"],
    ["Date de naissance", "2028-01-01", "BIRTH_DATE_OUT_OF_RANGE"],
    ["Date de début", "2020-01-01", "START_BEFORE_BIRTH"],
    ["Jours", "3 jours", "SCHEDULE_INVALID"],
    ["Allergies", "Oui", "ALLERGEN_REQUIRED"],
    ["Courriel", "sophie@", "EMAIL_INVALID"],
  ])("reports %s=%j as %s", async (column, value, code) => {
    expect((await previewRecords({ [column]: value })).errors).toEqual([{ rowNumber: 2, column, code, value }]);
  });

  it("reports a missing column", async () => {
    const { errors } = await previewRoster(managerClient, "first_name,last_name\nTom,Roy");

    expect(errors).toMatchObject([{ rowNumber: 1, column: "birthDate", code: "COLUMN_MISSING" }]);
  });

  it("reports a cell beyond the header", async () => {
    expect((await previewRecords({ Allergies: "Lait;Kiwi" })).errors).toMatchObject([
      { code: "EXTRA_CELL", value: "Kiwi" },
    ]);
  });

  it("reports a repeated child", async () => {
    expect((await previewRecords({}, { Prénom: "LEA" })).errors).toMatchObject([
      { rowNumber: 3, code: "DUPLICATE_CHILD" },
    ]);
  });
});

describe("dates", () => {
  function previewBirthDates(texts, options) {
    const records = texts.map((text, index) => ({ Prénom: `Enfant ${index}`, "Date de naissance": text }));
    return previewRoster(managerClient, buildRosterCsv(...records), options);
  }

  it.each([
    "3 mars 2024",
    "dimanche 3 mars 2024",
    "March 3rd, 2024",
    "03-Mar-24",
    "3.3.2024",
    "2024/3/3 00:00",
    "20240303",
    "45354",
  ])("reads %s", async (text) => {
    expect((await previewBirthDates([text])).rows).toMatchObject([{ birthDate: "2024-03-03" }]);
  });

  it.each([
    ["25/12/2023", "2024-04-03"],
    ["12/25/2023", "2024-03-04"],
  ])("applies the order of %s to the whole column", async (text, expectedDate) => {
    expect((await previewBirthDates(["03/04/2024", text])).rows[0].birthDate).toBe(expectedDate);
  });

  it.each([
    ["03/04/2024", ["2024-04-03", "2024-03-04"]],
    ["24-03-23", ["2023-03-24", "2024-03-23"]],
  ])("asks for the order of %s", async (value, expectedDates) => {
    expect(await previewBirthDates([value])).toMatchObject({
      errors: [{ code: "DATE_AMBIGUOUS" }],
      dateOrderQuestion: { value, choices: expectedDates.map((date) => ({ date })) },
    });
  });

  it("applies dateOrder to an ambiguous column", async () => {
    expect((await previewBirthDates(["03/04/2024"], { dateOrder: "mdy" })).rows[0].birthDate).toBe("2024-03-04");
  });

  it("reports a date that contradicts the order of its column", async () => {
    const { errors } = await previewBirthDates(["25/12/2023", "26/12/2023", "12/27/2023"]);

    expect(errors).toMatchObject([{ rowNumber: 4, code: "DATE_ORDER_CONFLICT" }]);
  });
});

describe("cells", () => {
  it.each([
    ["lun, mer, ven ½", { monday: "full", wednesday: "full", friday: "half" }],
    ["du lundi au mercredi", { monday: "full", tuesday: "full", wednesday: "full" }],
    ["Wed-Fri", { wednesday: "full", thursday: "full", friday: "full" }],
    ["Lun-Mer-Ven", { monday: "full", wednesday: "full", friday: "full" }],
    ["T/Th", { tuesday: "full", thursday: "full" }],
    ["5 jours/semaine", { monday: "full", tuesday: "full", wednesday: "full", thursday: "full", friday: "full" }],
    ["jeudi (demi-journée)", { thursday: "half" }],
  ])("reads the days %s", async (text, expectedSchedule) => {
    expect((await previewRecords({ Jours: text })).rows[0].schedule).toEqual(expectedSchedule);
  });

  it("reads one column for each weekday", async () => {
    const { rows } = await previewRecords({ Lundi: "X", Mardi: "", Mercredi: "AM" });

    expect(rows[0].schedule).toEqual({ monday: "full", wednesday: "half" });
  });

  it("reads a parent with no email address as a contact", async () => {
    const { rows } = await previewRecords({ Père: "Luc Roy", "Téléphone du père": "514 555-0102" });

    expect(rows[0].contacts).toEqual([{ name: "Luc Roy", phone: "514 555-0102", relation: "Father", canPickUp: true }]);
  });

  it("reads a placeholder in a parent's name as no name", async () => {
    const { rows } = await previewRecords({ "Nom du parent 1": "n/a", Courriel: "a@example.test" });

    expect(rows[0].guardians).toMatchObject([{ name: "a@example.test" }]);
  });

  it("retains a parent's last name that is spelled like a placeholder", async () => {
    const record = { "Prénom du parent 1": "Min", "Nom du parent 1": "Na", Courriel: "a@example.test" };

    expect((await previewRecords(record)).rows[0].guardians).toMatchObject([{ name: "Min Na" }]);
  });

  it("reports a formula error", async () => {
    const { errors } = await previewRecords({ Groupe: "#REF!" });

    expect(errors).toMatchObject([{ rowNumber: 2, column: "Groupe", code: "FORMULA_ERROR" }]);
  });

  it("reports an error cell of a workbook", async () => {
    const rowsXml = buildRowsXml([
      ["Prénom", "Nom", "Date de naissance", "Allergies"],
      ["Léa", "Tremblay", "2024-05-14"],
    ]).replace(/<\/row>$/, '<c r="D2" t="e"><v>#REF!</v></c></row>');

    const { errors } = await previewRoster(managerClient, buildWorkbook({ Enfants: rowsXml }));

    expect(errors).toMatchObject([{ rowNumber: 2, column: "Allergies", code: "FORMULA_ERROR" }]);
  });

  it("creates one group for a name with and without a final period", async () => {
    const { newGroupNames } = await previewRecords({ Groupe: "Hiboux" }, { Prénom: "Tom", Groupe: "Hiboux." });

    expect(newGroupNames).toEqual(["Hiboux"]);
  });

  it("warns about one address under two names", async () => {
    const { warnings } = await previewRecords(
      { Parent: "Sophie Tremblay", Courriel: "a@example.test" },
      { Prénom: "Tom", Parent: "Luc Roy", Courriel: "A@example.test" },
    );

    expect(warnings).toMatchObject([{ rowNumber: 3, code: "GUARDIAN_NAME_DIFFERS" }]);
  });
});
