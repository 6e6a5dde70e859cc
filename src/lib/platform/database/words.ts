import { escapeRegExp, groupBy, range, uniq } from "es-toolkit";
import { plainly, wordsOf } from "@/lib/domain/search";
import { joinSql, sql, type Sql } from "./sql";

const LATIN_CHARACTERS = [...range(0x20, 0x250), ...range(0x1e00, 0x1f00)].map((code) =>
  String.fromCodePoint(code),
);
const SPELLINGS = groupBy([...LATIN_CHARACTERS, "’"], plainly);

/** Each letter becomes the set of its cases and accents, which GLOB and regular expressions write alike. */
function withSpellings(text: string): string {
  return text.replace(/[\p{L}'’]/gu, (letter) => {
    const spellings = [
      letter,
      letter.toLowerCase(),
      letter.toUpperCase(),
      ...(SPELLINGS[plainly(letter)] ?? []),
    ];
    // The capital of ß is two letters, and neither stands for it.
    return `[${uniq(spellings.filter(({ length }) => length === letter.length)).join("")}]`;
  });
}

/** The source of a regular expression that finds the text however it is spelt. */
export function anySpelling(text: string): string {
  return withSpellings(escapeRegExp(text));
}

/** A quick first test. LIKE knows only English letters, so anything with other characters passes. */
export function mayHold(column: Sql, text: string): Sql {
  const pattern = `%${plainly(text).replace(/[%_!]/g, "!$&")}%`;
  return sql`(${column} LIKE ${pattern} ESCAPE '!' OR length(${column}) < octet_length(${column}))`;
}

/** A condition that every word of a search is in some text, however it is spelt. */
export function holdingWords(text: Sql, search: string): Sql {
  const conditions = wordsOf(search).map((word) => {
    const pattern = `*${withSpellings(word.replace(/[*?[]/g, "[$&]"))}*`;
    return sql`${mayHold(sql`text`, word)} AND text GLOB ${pattern}`;
  });
  if (conditions.length === 0) return sql`TRUE`;
  // The LIMIT stops SQLite from working the text out again wherever it is named.
  return sql`EXISTS (SELECT 1 FROM (SELECT ${text} AS text LIMIT 1) WHERE ${joinSql(conditions, " AND ")})`;
}
