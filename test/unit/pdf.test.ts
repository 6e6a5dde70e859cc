import { range } from "es-toolkit";
import fc from "fast-check";
import { type Font, openSync } from "fontkit";
import sharp from "sharp";
import { describe, expect, it } from "vitest";
import {
  formatCell,
  MAX_PRINTED_ROWS,
  type Report,
  type ReportBlock,
  type ReportRow,
} from "@/lib/domain/report";
import { Pen } from "@/lib/platform/pdf/pen";
import { printReport } from "@/lib/platform/pdf/print-report";
import { shapedByPairs } from "@/lib/platform/pdf/shaping";
import { STYLES } from "@/lib/platform/pdf/styles";
import { wrap } from "@/lib/platform/pdf/wrap";
import { pdfPages, pdfText } from "../support/pdf-text";

const letterhead = { practiceName: "Marlow & Finch", addressLines: ["4 Corn Street", "Bristol BS1 1HT"] };
const titles = { title: "Transactions", businessName: "Harbour Joinery Ltd" };

const print = (blocks: ReportBlock[], more: Partial<Report> = {}) =>
  printReport({ ...titles, blocks, ...more }, letterhead);
const paragraph = (text: string): ReportBlock => ({ kind: "paragraph", text });
const sales = (count: number): ReportRow[] =>
  range(count).map((index) => ({ cells: ["2026-09-07", `Sale ${index}`, 100] }));
const table = (rows: ReportRow[]): ReportBlock => ({
  kind: "table",
  columns: [
    { label: "Date", kind: "day" },
    { label: "Details", kind: "text" },
    { label: "Amount", kind: "money" },
  ],
  rows,
});

describe("a report's cells", () => {
  it.each([
    [123456, "money", "£1,234.56"],
    [-5, "money", "(£0.05)"],
    [-123450, "whole-pounds", "(£1,235)"],
    [-49, "whole-pounds", "£0"],
    ["2026-09-07", "day", "7 Sep 2026"],
    ["2026-09-07", "text", "2026-09-07"],
    ["Total", "day", "Total"],
    [null, "money", ""],
  ] as const)("show %s in a %s column as '%s'", (cell, kind, shown) => {
    expect(formatCell(cell, { label: "", kind })).toBe(shown);
  });
});

describe("a printed report", () => {
  it("holds the letterhead and every kind of block, but no row's source", async () => {
    const bytes = await print([
      { kind: "heading", text: "Summary" },
      paragraph("Prepared from the books."),
      { kind: "facts", facts: [{ label: "Scheme", value: "Standard" }] },
      { kind: "key-figure", label: "To pay", amountPence: 482015, note: "Due soon" },
      table([
        { kind: "section", cells: ["Refunds"] },
        { cells: ["2026-09-07", "Oak boards", -123456], source: "account:5000" },
        { kind: "total", cells: ["Total for the quarter", null, -123456] },
      ]),
      { kind: "signature", name: "Ann Reed", role: "Director" },
    ]);
    expect(await pdfText(bytes)).toBe(
      [
        "P Marlow & Finch 4 Corn Street Bristol BS1 1HT Transactions Harbour Joinery Ltd",
        "Summary Prepared from the books. SCHEME Standard TO PAY £4,820.15 Due soon",
        "DATE DETAILS AMOUNT Refunds 7 Sep 2026 Oak boards (£1,234.56) Total for the quarter (£1,234.56)",
        "SIGNED DATE Ann Reed Director Harbour Joinery Ltd Transactions Page 1 of 1",
      ].join(" "),
    );
    expect(bytes.includes("(Transactions - Harbour Joinery Ltd)")).toBe(true);
  });

  it("keeps names intact, whatever was printed before with the same fonts", async () => {
    for (const names of ["Łukasz Żółć, Siân Ŵyn, Nguyễn, Ștefan, ОКСАНА, Ýr", "Zoe Wyn, OKCAHA, Yr"]) {
      expect(await pdfText(await print([paragraph(names)]))).toContain(names);
    }
  });

  it("marks each character that its fonts lack", async () => {
    expect(await pdfText(await print([paragraph("Paid to 王伟 (Wei), £5")]))).toContain(
      "Paid to ?? (Wei), £5",
    );
  });

  it("leaves loose pages unnumbered", async () => {
    const blocks = [paragraph("Ann"), { kind: "page-break" } as const, paragraph("Bob")];
    const pages = await pdfPages(await print(blocks, { looseLeaf: true }));
    expect(pages.slice(1)).toEqual(["Bob Harbour Joinery Ltd Transactions"]);
  });

  it("has a cover to itself, says Draft on every page and leaves none blank", async () => {
    const pageBreak = { kind: "page-break" } as const;
    const pages = await pdfPages(
      await print([pageBreak, paragraph("First"), pageBreak, pageBreak, paragraph("Second"), pageBreak], {
        status: "Draft",
        cover: { facts: [{ label: "Company number", value: "01234567" }] },
      }),
    );
    expect(pages).toEqual([
      expect.stringMatching(/DRAFT Transactions .* COMPANY NUMBER 01234567$/),
      expect.stringMatching(/^First .* DRAFT Page 2 of 3$/),
      expect.stringMatching(/^Second .* DRAFT Page 3 of 3$/),
    ]);
  });

  it("draws the practice's logo in place of the mark", async () => {
    const logoPng = await sharp({ create: { width: 321, height: 80, channels: 4, background: "teal" } })
      .png()
      .toBuffer();
    const bytes = await printReport({ ...titles, blocks: [] }, { ...letterhead, logoPng });
    expect(bytes.includes("/Width 321")).toBe(true);
    expect(await pdfText(bytes)).toMatch(/^Marlow & Finch/);
  });

  it("prints each row once, in order, under a head on every page", async () => {
    const pages = await pdfPages(await print([table(sales(200))]));
    expect(pages.join(" ").match(/Sale \d+/g)).toEqual(range(200).map((index) => `Sale ${index}`));
    for (const [index, page] of pages.entries()) {
      expect(page).toContain("DATE DETAILS AMOUNT 7 Sep 2026");
      expect(page).toContain(`Page ${index + 1} of 6`);
    }
  });

  it.each(range(22, 34))("strands no heading or total after %i rows", async (count) => {
    const pages = await pdfPages(
      await print([
        table([...sales(count), { kind: "total", cells: ["Total", null, count * 100] }]),
        { kind: "heading", text: "Costs" },
        table([{ kind: "section", cells: ["Timber"] }, { cells: [null, "Oak", 1] }]),
      ]),
    );
    expect(pages).toContainEqual(expect.stringContaining(`Sale ${count - 1} £1.00 Total £${count}.00`));
    expect(pages).toContainEqual(expect.stringContaining("Costs DATE DETAILS AMOUNT Timber Oak £0.01"));
  });

  it("carries a cell deeper than a page over to the next", async () => {
    const pages = await pdfPages(await print([table([{ cells: [null, "dovetail ".repeat(1500), 1] }])]));
    expect(pages.length).toBeGreaterThan(2);
    expect(pages.join(" ").match(/dovetail/g)).toHaveLength(1500);
  });

  it("shrinks a wide table rather than break a figure", async () => {
    const columns = range(9).map(() => ({ label: "Month", kind: "money" as const }));
    const text = await pdfText(
      await print([{ kind: "table", columns, rows: [{ cells: columns.map(() => 123456789) }] }]),
    );
    expect(text.match(/£1,234,567\.89/g)).toHaveLength(9);
  });

  it("wraps any text within its width, losing nothing", () => {
    const pen = new Pen("portrait", {});
    fc.assert(
      fc.property(
        fc.string({ maxLength: 200, size: "max" }),
        fc.integer({ min: 20, max: 300 }),
        (text, width) => {
          const lines = wrap(pen, text, STYLES.figure, width);
          expect(lines.join("").replaceAll(" ", "")).toBe(text.replaceAll(" ", ""));
          for (const line of lines) expect(pen.widthOf(line, STYLES.figure)).toBeLessThan(width + 0.01);
        },
      ),
    );
  });

  it("kerns plain text as the font would", () => {
    const font = openSync("node_modules/@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf") as Font;
    const quick = shapedByPairs(font);
    const marks = ({ glyphs, positions }) => glyphs.map(({ id }, at) => [id, positions[at].xAdvance]);
    for (const text of ["AVA To Way, Yard", "(£1,234.56)", "office@tax.example"])
      expect(marks(quick.layout(text))).toEqual(marks(font.layout(text, { calt: false })));
  });

  it("lets other work run between pages", async () => {
    let turns = 0;
    let waiting = setImmediate(function takeTurn() {
      turns += 1;
      waiting = setImmediate(takeTurn);
    });
    const bytes = await print([table(sales(400))]);
    clearImmediate(waiting);
    expect(turns).toBeGreaterThanOrEqual((await pdfPages(bytes)).length);
  });

  it("is refused past the row limit, counting every table", async () => {
    await expect(print([table(sales(MAX_PRINTED_ROWS)), table(sales(1))])).rejects.toMatchObject({
      kind: "too-large",
      message: expect.stringContaining("up to 20,000 rows, and this one would have 20,001"),
    });
  });
});
