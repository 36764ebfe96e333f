import { buildWorkbook } from "@nidelle/dev/testing/importFixtures";
import { unzipSync, zipSync } from "fflate";
import { expect, it } from "vitest";
import { MAX_TEXT_LENGTH, readWorkbook } from "../../src/imports/workbook";

const VALUE_CELL = '<c r="B3" t="inlineStr"><is><t>Zoé</t></is></c>';
const ROWS_XML =
  '<row r="1" spans="1:3" ht="15"/>' +
  '<row r="2" spans="1:3"><c r="A2" s="1"/></row>' +
  `<row r="3" spans="1:3"><c r="A3" s="1"/>${VALUE_CELL}<c r="C3" s="1"/></row>`;

it.each([
  ["self-closing rows and cells", ROWS_XML],
  ["a line break before each row", ROWS_XML.replaceAll("<row", "\n<row")],
  ["an attribute before the row number", ROWS_XML.replaceAll("<row", '<row hidden="false"')],
  ["no row numbers", ROWS_XML.replace(/<row r="\d"/g, "<row")],
  ["a namespace prefix", ROWS_XML.replace(/<\/?/g, "$&x:")],
])("retains the index of a row that follows empty rows, in a worksheet with %s", async (_description, rowsXml) => {
  const [{ rows }] = await readWorkbook(buildWorkbook({ Enfants: rowsXml }));

  expect(rows.map((cells) => cells.join(""))).toEqual(["", "", "Zoé"]);
});

it("refuses cells whose shared strings total more than MAX_TEXT_LENGTH", async () => {
  const sharedString = "a".repeat(MAX_TEXT_LENGTH / 1000);
  const rowsXml = Array.from({ length: 1001 }, (_, index) => `<row><c r="A${index + 1}" t="s"><v>0</v></c></row>`);
  const entries = unzipSync(buildWorkbook({ Enfants: rowsXml.join("") }));
  entries["xl/sharedStrings.xml"] = Buffer.from(`<sst><si><t>${sharedString}</t></si></sst>`);

  await expect(readWorkbook(Buffer.from(zipSync(entries)))).rejects.toMatchObject({ code: "PAYLOAD_TOO_LARGE" });
});
