import { range, sumBy } from "es-toolkit";
import type { Pen, Span } from "./pen";
import { lineHeight, type TextStyle } from "./styles";
import { wrap } from "./wrap";

/** A slice across the page that is never split, such as one line of text. A report is a run of them. */
export interface Strip {
  height: number;
  /** Absent from blank space. */
  draw?: (top: number) => void;
  keepWithNext?: boolean;
  startsPage?: boolean;
  /** Goes above this strip if it opens a page. */
  tableHead?: Strip;
}

export interface TextBox {
  text: string;
  style: TextStyle;
  span: Span;
  alignRight?: boolean;
}

export function heightOf(strips: Strip[]): number {
  return sumBy(strips, (strip) => strip.height);
}

export function drawStrips(strips: Strip[], top: number): void {
  for (const strip of strips) {
    strip.draw?.(top);
    top += strip.height;
  }
}

export function gap(height: number): Strip {
  return { height, keepWithNext: true };
}

export function ruled(pen: Pen, spans: Span[], colour?: string): Strip {
  return { height: 0, draw: (top) => spans.forEach((span) => pen.rule(span, top, colour)) };
}

export function shaded(pen: Pen, strips: Strip[], colour: string): Strip {
  const height = heightOf(strips);
  return {
    height,
    draw(top) {
      pen.shade(pen.body, top, height, colour);
      drawStrips(strips, top);
    },
  };
}

export function keptTogether(strips: Strip[], keepWithNext = false, tableHead?: Strip): Strip[] {
  return strips.map(({ height, draw }, index) => ({
    height,
    draw,
    keepWithNext: keepWithNext || index < strips.length - 1,
    tableHead,
  }));
}

/** Wraps each box in its own span, and gives a strip for each line of the deepest. */
export function sideBySide(pen: Pen, boxes: TextBox[]): Strip[] {
  const wrapped = boxes.map((box) => ({ box, lines: wrap(pen, box.text, box.style, box.span.width) }));
  const height = Math.max(...boxes.map((box) => lineHeight(box.style)));
  const largest = Math.max(...boxes.map((box) => box.style.size));
  return range(Math.max(...wrapped.map(({ lines }) => lines.length))).map((index) => ({
    height,
    draw(top) {
      for (const { box, lines } of wrapped) {
        const line = lines[index];
        if (!line) continue;
        const onBaseline = top + largest - box.style.size;
        if (box.alignRight) pen.writeRight(line, box.style, box.span, onBaseline);
        else pen.write(line, box.style, box.span.left, onBaseline);
      }
    },
  }));
}

export function textStrips(pen: Pen, text: string | undefined, style: TextStyle, span = pen.body): Strip[] {
  return text ? sideBySide(pen, [{ text, style, span }]) : [];
}
