import AdmZip from "adm-zip";
import iconv from "iconv-lite";
import { expect, test } from "vitest";
import { CLIENT_LIST } from "@/lib/domain/clients/list/columns";
import { openList } from "@/lib/domain/tables/open-list";
import { readTable } from "@/lib/domain/tables/read-table";
import { writeCsv } from "@/lib/domain/tables/write-csv";
import { writeWorkbook } from "@/lib/domain/tables/write-workbook";

const synonyms = { name: ["Name", "Client"], fee: ["Fee"], joined: ["Joined"] };
const read = (content) => readTable(Buffer.from(content), synonyms, ["name", "fee"]);
const columns = [
  { heading: "Name", kind: "text", value: (client) => client.name },
  { heading: "Fee", kind: "money", value: (client) => client.feePence },
  { heading: "Joined", kind: "day", value: (client) => client.joined },
];
const clients = [
  { name: "=1+1", feePence: -5, joined: "2026-09-02" },
  { name: 'Penn, "Quill"', feePence: 125000, joined: null },
];

async function workbookWith(change) {
  const archive = new AdmZip(await writeWorkbook("Clients", columns, clients));
  const part = "xl/worksheets/sheet1.xml";
  archive.updateFile(part, Buffer.from(change(archive.readAsText(part))));
  return archive.toBuffer();
}

test("finds the header under title rows and keeps physical line numbers", async () => {
  const table = await read(
    'Clients, all\r\n\r\nFEE (£); client \r\n1,50;"Two\r\nlines"\r\n;\r\n2,00;Ann\r\n',
  );
  expect(table.columns).toEqual({ fee: 0, name: 1 });
  expect(table.rows).toEqual([
    { line: 4, cells: ["1,50", "Two\nlines"] },
    { line: 7, cells: ["2,00", "Ann"] },
  ]);
});

test.each(["utf-8", "windows-1252", "utf-16"])("reads %s whose first accent comes late", async (encoding) => {
  const text = `Name,Fee\n${"The corner shop,1\n".repeat(20_000)}Café René,£2\nCafé Zoë,£3\n`;
  expect((await read(iconv.encode(text, encoding))).rows.at(-1).cells).toEqual(["Café Zoë", "£3"]);
});

test.each(["utf-8", "windows-1252"])("reads a lone pound sign in %s", async (encoding) => {
  expect((await read(iconv.encode("Name,Fee\nAnn,£2", encoding))).rows[0].cells).toEqual(["Ann", "£2"]);
});

test.each(["utf-8", "windows-1252", "utf-16", "utf-16be"])("reads %s padded with NULs", async (encoding) => {
  const padded = Buffer.concat([iconv.encode("Name,Fee\nAnn,£2", encoding)], 4096);
  expect((await read(padded)).rows).toEqual([{ line: 2, cells: ["Ann", "£2"] }]);
});

test.each(["utf-8", "windows-1252"])("reads %s whose title starts like a bitmap", async (encoding) => {
  expect((await read(iconv.encode("BM Joinery\nName,Fee\nAnn,£2", encoding))).rows[0].cells).toEqual([
    "Ann",
    "£2",
  ]);
});

test.each([
  ["", /empty/],
  ["Name\0\0\0\0,Fee\nAnn\0\0\0\0\0,2", /NULs/],
  ["Name   Fee\nAnn  1,200", /lines up its columns with spaces/],
  ["Name,Town\nAnn,Leeds", /a column headed "Fee"/],
  ['Name,Fee\n"Ann,1\nBob,2\n', /quotation mark on line 2/],
  ["%PDF-1.7\n", /PDF/],
  ["<html><table>", /web page/],
  [[0xff, 0xd8, 0xff, 0xe0, 0, 0], /picture/],
  [[...Buffer.from("\uFEFFName,Fee\nRen"), 0xe9, ...Buffer.from(",2")], /part of it is not/],
  [[...Buffer.from("Name,Fee\nO’Dowd,2", "utf16le")], /lacks the mark/],
  [[0xd0, 0xcf, 0x11, 0xe0, 0xa1, 0xb1, 0x1a, 0xe1], /old Excel/],
])("says what is wrong with %j", async (content, message) => {
  await expect(read(content)).rejects.toThrow(message);
});

test.each([
  ["a file over 10 MB", () => Buffer.alloc(10 * 1024 * 1024 + 1, "a")],
  ["a file of empty lines", () => `Name,Fee${"\n".repeat(600_000)}`],
  ["a workbook that unpacks to 101 MB", () => workbookWith((xml) => xml + " ".repeat(101 * 1024 * 1024))],
  ["a workbook with one far-off cell", () => workbookWith((xml) => xml.replace('r="B3"', 'r="XFD1048576"'))],
])("%s is too large", async (_, make) => {
  await expect(read(await make())).rejects.toMatchObject({ kind: "too-large" });
});

test("a list's row of totals is nobody", async () => {
  const { rows } = await openList(
    Buffer.from("Name,Email,Flat rate\nTotal,fuel@total.example,4\nTotal,,4"),
    CLIENT_LIST,
  );
  expect(rows.map(({ line }) => line)).toEqual([2]);
});

test("CSV keeps formulas as text and negative amounts as numbers", () => {
  expect(writeCsv(columns, clients)).toBe(
    `Name,Fee,Joined\r\n'=1+1,-0.05,02/09/2026\r\n"Penn, ""Quill""",1250.00,\r\n`,
  );
});

test("a written workbook holds no formula and reads back", async () => {
  const workbook = await writeWorkbook("Clients 2026/27", columns, clients);
  expect(new AdmZip(workbook).readAsText("xl/worksheets/sheet1.xml")).not.toContain("<f>");
  expect((await read(workbook)).rows).toEqual([
    { line: 2, cells: ["=1+1", "-0.05", "2026-09-02"] },
    { line: 3, cells: ['Penn, "Quill"', "1250", ""] },
  ]);
});

test("keeps the punctuation and euro sign of Windows text", async () => {
  const bytes = iconv.encode("Name,Fee\nO’Neil – “Ann”,€2", "windows-1252");
  expect((await read(bytes)).rows[0].cells).toEqual(["O’Neil – “Ann”", "€2"]);
});
