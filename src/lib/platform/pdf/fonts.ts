import { readFileSync } from "node:fs";
import path from "node:path";
import { create as parseFont, type Font } from "fontkit";
import { processWide } from "../process-wide";
import { shapedByPairs } from "./shaping";

const FILES = {
  light: "inter/300Light/Inter_300Light.ttf",
  regular: "inter/400Regular/Inter_400Regular.ttf",
  bold: "inter/600SemiBold/Inter_600SemiBold.ttf",
  mono: "ibm-plex-mono/400Regular/IBMPlexMono_400Regular.ttf",
  "mono-bold": "ibm-plex-mono/600SemiBold/IBMPlexMono_600SemiBold.ttf",
};

export type FontName = keyof typeof FILES;

const UNUSUAL = /[^\p{ASCII}£\p{Default_Ignorable_Code_Point}]/gu;

/** Parsing the fonts costs more than printing a short report, so a process does it once. */
function fontIn(file: string): Font {
  return processWide(`font.${file}`, () => {
    const bytes = readFileSync(path.join(process.cwd(), "node_modules/@expo-google-fonts", file));
    return shapedByPairs(parseFont(bytes) as Font);
  });
}

export function registerFonts(document: PDFKit.PDFDocument): void {
  for (const [name, file] of Object.entries(FILES)) document.registerFont(name, fontIn(file));
}

/** A character that the font lacks would leave no mark, so a question mark takes its place. */
export function printable(text: string, name: FontName): string {
  return text.replace(UNUSUAL, (character) =>
    fontIn(FILES[name]).hasGlyphForCodePoint(character.codePointAt(0) ?? 0) ? character : "?",
  );
}
