import { PDFDocument } from "@cantoo/pdf-lib";
import sharp from "sharp";
import { describe, expect, it } from "vitest";
import { PdfCanvas } from "../../src/pdf/pdfCanvas";
import { convertPhotoToPdf, isReadablePdf, mergePdfs } from "../../src/pdf/pdfFiles";
import { drawPdf } from "../../src/pdf/drawPdf";
import { drawSignatureImage, drawSignedPdf } from "../../src/pdf/documents/signedPdf";
import { listVisualRuns } from "../../src/pdf/textRuns";
import { extractPdfText, readPdfPages } from "../support/pdfText";

const facility = { name: "CPE Les Mésanges", address: "", region: "na", language: "en", timezone: "America/Toronto" };
const context = { facility, clock: { getCurrentTime: () => new Date("2027-03-10T15:00:00Z") } };
const NUMBERED_WORDS = Array.from({ length: 1500 }, (_, index) => `word${index}`);
const LONG_TEXT = NUMBERED_WORDS.join(" ");
const NON_LATIN_NAMES = ["ᐊᓂᒃ", "الخطيب", "محمد", "陳美玲", "김민준", "கமலா", "נועה"];
const SIGNATURE = {
  name: "Sophie Tremblay",
  role: "guardian",
  signedAt: "2027-03-10T15:00:00Z",
  image: await drawSignatureImage([[[9, 9]]]),
};
const SIGNATURE_RECORD = { title: "Agreement", version: 1, sha256: "ab".repeat(32), signatures: [SIGNATURE] };

function renderBlocks(...blocks) {
  return drawPdf(context, { title: "Agreement", blocks });
}

function renderEncryptedPdf(passwords) {
  const canvas = new PdfCanvas({ ...passwords, pdfVersion: "1.7" });
  canvas.writeText("Ministry form", "body");
  return canvas.finishDocument();
}

describe("layout", () => {
  it.each([
    ["na", 612],
    ["eu", 595.28],
  ])("uses the paper size of region %s", async (region, expectedWidth) => {
    const { bytes } = await drawPdf({ ...context, facility: { ...facility, region } }, { title: "A", blocks: [] });

    expect(await readPdfPages(bytes)).toMatchObject([{ width: expectedWidth }]);
  });

  it.each(["NFC", "NFD"])("prints é, œ and ễ entered in %s", async (form) => {
    const { bytes } = await renderBlocks({ type: "paragraph", text: "Zoé Lecœur-Nguyễn".normalize(form) });

    const text = await extractPdfText(bytes);

    expect(text).toContain("Zoé Lecœur-Nguyễn");
    expect(text).not.toContain("□");
  });

  it("prints a letter that an earlier PDF used only as the base of an accented letter", async () => {
    await renderBlocks({ type: "paragraph", text: "Ķ Ĵ Ŵ" });

    const { bytes } = await renderBlocks({ type: "paragraph", text: "K J W" });

    expect(await extractPdfText(bytes)).toContain("K J W");
  });

  it("does not replace typed characters with a symbol", async () => {
    const { bytes } = await renderBlocks({ type: "paragraph", text: "2×5 → 2x5 -> ml" });

    expect(await extractPdfText(bytes)).toContain("2×5 → 2x5 -> ml");
  });

  it.each([
    ["ሰላ", "sela†"],
    ["प्रिया", "priya†"],
    ["Անի", "Ani†"],
    ["🙂", "□"],
  ])("prints %s, which no font has, as %s with a note", async (text, expectedText) => {
    const { bytes } = await renderBlocks({ type: "paragraph", text: `Mei ${text}` });

    expect(await extractPdfText(bytes)).toMatch(new RegExp(`Mei ${expectedText}.*Nidelle holds the original text`));
  });

  it.each([
    { type: "paragraph", text: LONG_TEXT },
    { type: "fields", fields: [{ label: "Notes", value: LONG_TEXT }] },
    { type: "table", columns: [{ header: "Day" }, { header: "Notes" }], rows: [["Monday", LONG_TEXT]] },
  ])("flows the long text of a $type block onto further pages", async (block) => {
    const pages = await readPdfPages((await renderBlocks(block)).bytes);

    expect(pages.length).toBeGreaterThan(1);
    expect(pages.flatMap((page) => page.text.match(/word\d+/g))).toEqual(NUMBERED_WORDS);
  });

  it("prints every character of a word that is longer than a page", async () => {
    const { bytes } = await renderBlocks({ type: "paragraph", text: "xz".repeat(5000) });

    expect((await extractPdfText(bytes)).match(/[xz]/g).join("")).toBe("xz".repeat(5000));
  });

  it("truncates a footer that is longer than its line", async () => {
    const { bytes } = await drawPdf(context, { title: NUMBERED_WORDS.slice(0, 30).join(" "), blocks: [] });

    expect(await extractPdfText(bytes)).toMatch(/word\d+… Page 1 of 1/);
  });

  it("repeats a table's header on each page", async () => {
    const rows = NUMBERED_WORDS.slice(0, 40).map((word) => [word]);

    const { bytes } = await renderBlocks({ type: "table", columns: [{ header: "Dose given" }], rows });

    expect((await readPdfPages(bytes)).map((page) => page.text.includes("Dose given"))).toEqual([true, true]);
  });
});

describe("scripts", () => {
  it("prints names in Inuktitut, Arabic, Chinese, Korean, Tamil and Hebrew", async () => {
    const { bytes } = await renderBlocks({ type: "paragraph", text: NON_LATIN_NAMES.join("\n") });

    expect(await extractPdfText(bytes)).toContain(NON_LATIN_NAMES.join(" "));
  });

  it.each(NON_LATIN_NAMES)("prints the typed signature %s", async (typedName) => {
    const record = { ...SIGNATURE_RECORD, signatures: [{ ...SIGNATURE, image: null, typedName }] };

    const bytes = await drawSignedPdf(context, await renderBlocks(), record);

    expect(await extractPdfText(bytes)).toContain(typedName);
  });

  it.each([
    ["the words of a name", "Léa, ليلى حداد", ["Léa, ", "حداد", " ", "ليلى"]],
    ["a date after a name", "נועה · 10 mars", ["נועה", " · 10 mars"]],
    ["the punctuation of a Hebrew sentence", "שלום (נועה)!", ["!(", "נועה", ") ", "שלום"]],
  ])("orders %s from left to right", (_description, line, expectedTexts) => {
    expect(listVisualRuns(line).map((run) => run.text)).toEqual(expectedTexts);
  });
});

describe("signatures", () => {
  it("draws them below the content of a generated PDF", async () => {
    const bytes = await drawSignedPdf(context, await renderBlocks(), SIGNATURE_RECORD);

    expect(await readPdfPages(bytes)).toMatchObject([{ text: expect.stringContaining("Sophie Tremblay") }]);
  });

  it("appends a page when the last page is full", async () => {
    const unsignedPdf = await renderBlocks({ type: "paragraph", text: "Clause\n".repeat(36) });

    const pages = await readPdfPages(await drawSignedPdf(context, unsignedPdf, SIGNATURE_RECORD));

    expect(pages.map((page) => page.text.includes("Sophie Tremblay"))).toEqual([false, true]);
  });

  it("counts the appended page in every page number", async () => {
    const unsignedPdf = await renderBlocks({ type: "paragraph", text: "Clause\n".repeat(36) });

    const text = await extractPdfText(await drawSignedPdf(context, unsignedPdf, SIGNATURE_RECORD));

    expect(text.match(/Page \d of \d/g)).toEqual(["Page 1 of 2", "Page 2 of 2"]);
  });

  it("numbers the page that follows an upload with object streams", async () => {
    const upload = await PDFDocument.create();
    ["First", "Second"].forEach((text) => upload.addPage().drawText(text, { y: 400 }));
    const bytes = await upload.save({ useObjectStreams: true });

    const signedBytes = await drawSignedPdf(context, { bytes, signatureTop: null }, SIGNATURE_RECORD);

    expect(await extractPdfText(signedBytes)).toMatch(/First Second .*Page 3 of 3/);
  });

  it("retains the bytes of an uploaded PDF as the prefix of the signed file", async () => {
    const { bytes } = await renderBlocks();

    const signedBytes = await drawSignedPdf(context, { bytes, signatureTop: null }, SIGNATURE_RECORD);

    expect(signedBytes.subarray(0, bytes.length).equals(bytes)).toBe(true);
  });

  it("signs a form that is locked against editing", async () => {
    const bytes = await renderEncryptedPdf({ ownerPassword: "owner" });

    const signedBytes = await drawSignedPdf(context, { bytes, signatureTop: null }, SIGNATURE_RECORD);

    expect(await extractPdfText(signedBytes)).toMatch(/Ministry form.*Sophie Tremblay/);
  });
});

describe("files", () => {
  it("reports a PDF that needs a password as unreadable", async () => {
    expect(await isReadablePdf(await renderEncryptedPdf({ userPassword: "user" }))).toBe(false);
  });

  it("merges files in order", async () => {
    const files = await Promise.all(["First", "Second"].map((text) => renderBlocks({ type: "paragraph", text })));

    expect(await extractPdfText(await mergePdfs(files.map((file) => file.bytes)))).toMatch(/First.*Second/);
  });

  it("puts a wide photo on a landscape page", async () => {
    const image = sharp({ create: { width: 80, height: 40, channels: 3, background: "teal" } });

    const bytes = await convertPhotoToPdf(context, await image.webp().toBuffer());

    expect(await readPdfPages(bytes)).toMatchObject([{ width: 792, height: 612 }]);
  });
});
