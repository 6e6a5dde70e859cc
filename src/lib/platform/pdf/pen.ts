import { buffer } from "node:stream/consumers";
import { memoize } from "es-toolkit";
import PDFDocument from "pdfkit";
import { type FontName, printable, registerFonts } from "./fonts";
import { COLOURS, type TextStyle } from "./styles";

const A4 = { portrait: [595.28, 841.89], landscape: [841.89, 595.28] } as const;
const SIDE_MARGIN = 50;

/** A stretch across the page. */
export interface Span {
  left: number;
  width: number;
}

/** Measures and draws where it is told to. It never wraps a line or turns a page unasked. */
export class Pen {
  readonly body: Span;
  readonly pageHeight: number;
  private readonly document: PDFKit.PDFDocument;
  private colour = "";
  private ruleColour = "";
  /** At one point. A cell is measured to fit its column, to wrap it and to align it. */
  private readonly widthsIn = memoize((font: FontName) =>
    memoize((text: string) => this.document.font(font, 1).widthOfString(printable(text, font))),
  );

  constructor(orientation: keyof typeof A4, info: PDFKit.DocumentInfo) {
    const [width, height] = A4[orientation];
    this.body = { left: SIDE_MARGIN, width: width - 2 * SIDE_MARGIN };
    this.pageHeight = height;
    this.document = new PDFDocument({
      size: [width, height],
      margin: 0,
      autoFirstPage: false,
      pdfVersion: "1.7",
      lang: "en-GB",
      displayTitle: true,
      info,
    });
    registerFonts(this.document);
  }

  startPage(): void {
    this.document.addPage();
    this.colour = this.ruleColour = "";
  }

  widthOf(text: string, style: TextStyle): number {
    return this.widthsIn(style.font)(text) * style.size + text.length * (style.tracking ?? 0);
  }

  write(text: string, style: TextStyle, left: number, top: number): void {
    if (style.colour !== this.colour) this.document.fillColor(style.colour);
    this.colour = style.colour;
    this.document.font(style.font, style.size);
    const options = { lineBreak: false, baseline: "alphabetic", characterSpacing: style.tracking } as const;
    this.document.text(printable(text, style.font), left, top + style.size + 1, options);
  }

  writeRight(text: string, style: TextStyle, span: Span, top: number): void {
    this.write(text, style, span.left + span.width - this.widthOf(text, style), top);
  }

  shade(span: Span, top: number, height: number, colour: string): void {
    this.document.rect(span.left, top, span.width, height).fill(colour);
    this.colour = colour;
  }

  rule(span: Span, top: number, colour = COLOURS.rule): void {
    if (colour !== this.ruleColour) this.document.lineWidth(0.5).strokeColor(colour);
    this.ruleColour = colour;
    this.document
      .moveTo(span.left, top)
      .lineTo(span.left + span.width, top)
      .stroke();
  }

  square(span: Span, top: number, colour: string): void {
    this.document.lineWidth(1).rect(span.left, top, span.width, span.width).stroke(colour);
    this.ruleColour = "";
  }

  picture(png: Uint8Array, span: Span, top: number, height: number): void {
    this.document.image(Buffer.from(png), span.left, top, { fit: [span.width, height] });
  }

  finish(): Promise<Buffer<ArrayBuffer>> {
    this.document.end();
    return buffer(this.document);
  }
}
