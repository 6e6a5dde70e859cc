import { deburr } from "es-toolkit";
import { type Day, MONTH_NAMES } from "../day";
import { type DateOrder, readDay } from "../tables/days";

/** How each month starts in English, French, German and Dutch, allowing for an O read as a nought. */
const MONTHS = [
  "jan",
  "fe[bv]",
  "m(?:aa?r|rt)",
  "a[pv]r",
  "m(?:a[yi]|ei)",
  "jui?n",
  "jui?[l1]",
  "a(?:ug|out)",
  "sep",
  "[o0][ck]t",
  "n[o0]v",
  "de[cz]",
];
const MONTH = String.raw`(?:${MONTHS.join("|")})[a-z]{0,6}`;
const DATE_OF_MONTH = String.raw`(?:[12]\d|3[01]|0?[1-9])(?:st|nd|rd|th)?`;
/** The time may follow with no space, but a product code carries on in other ways. */
const YEAR = String.raw`(?:20\d\d(?!:)|\d\d(?=-?\d\d:|(?![\d:]|[-/.,]\d)))`;
const FORMS = [
  String.raw`20\d\d(?<isoMark>[-/.]) ?\d\d?\k<isoMark> ?\d\d?`,
  String.raw`\d\d? ?(?<mark>[-/.]) ?\d\d? ?\k<mark> ?${YEAR}`,
  String.raw`\d\d[-/. ]\d\d[-/. ]20\d\d`,
  String.raw`${DATE_OF_MONTH}(?: of)?[-/. ]{0,3}${MONTH}[-/.,' ]{0,3}${YEAR}`,
  String.raw`(?<![a-z])${MONTH}[. ]{0,2}${DATE_OF_MONTH}(?:[,. ]{1,3}20\d\d| ?'\d\d)`,
];
const DATE = new RegExp(String.raw`(?:(?<!\d)|(?<=:\d\d))(?:${FORMS.join("|")})`, "g");
/** A thin stroke is easily lost, or read as a 1 or a 7. */
const ONE_STROKE_MISREAD = /(?<!\d)(\d\d)(?:\/(\d\d)[17il]?|[17il]?(\d\d)\/)(20\d\d)/g;
const NO_STROKES = /(?<=date\W{0,3}|^)(\d\d)([01]\d)(20\d\d)\b/;
const YEAR_FIRST_NO_STROKES = /(?:(?<=date\W{0,3})|\b(?=\d{8} \d\d:))(20\d\d)([01]\d)([0-3]\d)\b/;

export interface PrintedDay {
  day: Day;
  before: string;
  after: string;
  /** It makes sense only with its day and month the other way round from what was expected. */
  isTurnedRound: boolean;
}

/** Every date in a line of running text. */
export function printedDays(text: string, order: DateOrder): PrintedDay[] {
  const plain = deburr(text)
    .toLowerCase()
    .replace(/(?<=[\d/])o(?=[\d/])|\bo(?=\d\/)/g, "0")
    .replace(ONE_STROKE_MISREAD, "$1/$2$3/$4")
    .replace(NO_STROKES, "$1/$2/$3")
    .replace(YEAR_FIRST_NO_STROKES, "$1-$2-$3");
  return [...plain.matchAll(DATE)].flatMap((match) => {
    const written = inEnglish(match[0]);
    const expected = readDay(written, order);
    const day = expected ?? readDay(written, order === "day-first" ? "month-first" : "day-first");
    const [before, after] = [plain.slice(0, match.index), plain.slice(match.index + match[0].length)];
    return day ? [{ day, before, after, isTurnedRound: !expected }] : [];
  });
}

function inEnglish(date: string): string {
  return date.replace(/[.,']/g, " ").replace(new RegExp(MONTH), (name) => {
    const month = MONTHS.findIndex((start) => new RegExp(`^${start}`).test(name));
    return MONTH_NAMES[month] ?? name;
  });
}
