import { memoize } from "es-toolkit";
import type { Font } from "fontkit";

const PLAIN_TEXT = /^[ -~£]*$/;

/**
 * Shaping a new word is the slow part of printing, and amounts and references rarely repeat. Plain
 * text needs only kerning, so this font shapes each pair of characters once and joins the results.
 */
export function shapedByPairs(font: Font): Font {
  const firstOf = memoize((pair: string) => {
    const { glyphs, positions } = font.layout(pair, { calt: false, liga: false });
    return { glyph: glyphs[0], advance: positions[0]?.xAdvance ?? 0 };
  });

  function layout(text: string) {
    if (!PLAIN_TEXT.test(text)) return font.layout(text);
    const letters = text.split("").map((_, index) => firstOf(text.slice(index, index + 2)));
    return Object.assign(font.layout(""), {
      glyphs: letters.map(({ glyph }) => glyph),
      positions: letters.map(({ advance }) => ({ xAdvance: advance, yAdvance: 0, xOffset: 0, yOffset: 0 })),
    });
  }
  return Object.create(font, { layout: { value: layout } }) as Font;
}
