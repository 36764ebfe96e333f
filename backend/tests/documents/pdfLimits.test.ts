import { expect, it } from "vitest";
import { isReadablePdf, MAX_PAGE_COUNT } from "../../src/pdf/pdfFiles";

/** The page tree repeats one page. */
function buildPdf(pageCount) {
  return Buffer.from(`%PDF-1.7
    1 0 obj << /Type /Catalog /Pages 2 0 R >> endobj
    2 0 obj << /Type /Pages /Count ${pageCount} /Kids [${"3 0 R ".repeat(pageCount)}] >> endobj
    3 0 obj << /Type /Page /Parent 2 0 R /MediaBox [0 0 612 792] >> endobj
    trailer << /Root 1 0 R >>
    %%EOF`);
}

it("accepts a PDF of MAX_PAGE_COUNT pages", async () => {
  expect(await isReadablePdf(buildPdf(MAX_PAGE_COUNT))).toBe(true);
});

it("refuses a PDF that exceeds MAX_PAGE_COUNT", async () => {
  await expect(isReadablePdf(buildPdf(MAX_PAGE_COUNT + 1))).rejects.toMatchObject({ code: "PAYLOAD_TOO_LARGE" });
});
