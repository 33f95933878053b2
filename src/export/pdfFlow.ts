import {
  BlendMode,
  grayscale,
  PageSizes,
  type PDFDocument,
  type PDFFont,
  type PDFImage,
  type PDFPage,
} from 'pdf-lib';

import { oneLine } from '@/src/plot/drawing/typeset';
import { charactersOf } from '@/src/project/names';
import type { Painter } from './painter';

const [PAGE_WIDTH, PAGE_HEIGHT] = PageSizes.A4;
const MARGIN = 48;
const CONTENT_WIDTH = PAGE_WIDTH - 2 * MARGIN;
const LEADING = 1.4;
const COLUMN_GAP = 8;
const ROW_GAP = 2;
const STYLES = {
  title: { size: 20, color: grayscale(0) },
  heading: { size: 12.5, color: grayscale(0) },
  body: { size: 9.5, color: grayscale(0) },
  muted: { size: 9.5, color: grayscale(0.4) },
};
const HEADING_GAP = 10;
const HEADING_HEIGHT = HEADING_GAP + STYLES.heading.size * LEADING + ROW_GAP;
/** No file's name is longer, and measuring drawn text takes the square of its length. */
const MAX_DRAWN_CHARACTERS = 255;

type TextStyle = keyof typeof STYLES;

interface Type {
  font: PDFFont;
  hasGlyph: (codePoint: number) => boolean;
  /** Draws what `font` cannot set. */
  painter: Painter;
}

interface Cell {
  lines: string[];
  isDrawn: boolean;
}

/** Breaks at the last space that fits, or inside a word that is wider than the line. */
function wrap(characters: string[], widths: number[], maxWidth: number): string[] {
  const lines: string[] = [];
  let [start, width] = [0, 0];
  characters.forEach((character, i) => {
    if (width + widths[i] > maxWidth && character !== ' ') {
      const end = start + (characters.slice(start, i).lastIndexOf(' ') + 1 || i - start);
      lines.push(characters.slice(start, end).join(''));
      start = end;
      width = widths.slice(start, i).reduce((sum, kept) => sum + kept, 0);
    }
    width += widths[i];
  });
  return [...lines, characters.slice(start).join('')];
}

/** Lays text and images down A4 pages, wrapping lines and starting a page when one is full. */
export class PdfFlow {
  private readonly document: PDFDocument;
  private readonly type: Type;
  /** Null for a character that the font lacks. */
  private readonly emWidths = new Map<string, number | null>();
  private page: PDFPage;
  private y = PAGE_HEIGHT - MARGIN;

  constructor(document: PDFDocument, type: Type) {
    this.document = document;
    this.type = type;
    this.page = this.addPage();
  }

  /** Cells side by side. `shares` are their parts of the page's width. */
  async row(texts: string[], shares: number[], style: TextStyle = 'body'): Promise<void> {
    const { size, color } = STYLES[style];
    const cells = texts.map((text, i) => this.cell(text, size, shares[i] * CONTENT_WIDTH - COLUMN_GAP));
    const lineCount = Math.max(...cells.map(({ lines }) => lines.length));
    for (let line = 0; line < lineCount; line++) {
      this.advance(size * LEADING);
      const y = this.y + size * 0.3;
      let x = MARGIN;
      for (const [i, { lines, isDrawn }] of cells.entries()) {
        if (lines[line] && isDrawn) await this.drawLine(lines[line], x, y, size);
        else if (lines[line]) this.page.drawText(lines[line], { x, y, size, color });
        x += shares[i] * CONTENT_WIDTH;
      }
    }
    this.y -= ROW_GAP;
  }

  paragraph(text: string, style: TextStyle = 'body'): Promise<void> {
    return this.row([text], [1], style);
  }

  /** With room under it for two rows. */
  heading(text: string): Promise<void> {
    this.makeRoom(HEADING_HEIGHT + 2 * (STYLES.body.size * LEADING + ROW_GAP));
    this.y -= HEADING_GAP;
    return this.paragraph(text, 'heading');
  }

  /** All on one page, so that they can be compared. */
  async figures(figures: { title: string; jpeg: Uint8Array }[]): Promise<void> {
    const images = await Promise.all(figures.map(({ jpeg }) => this.embed(jpeg)));
    const heights = images.map(({ width, height }) => (CONTENT_WIDTH * height) / width);
    this.makeRoom(heights.reduce((sum, height) => sum + HEADING_HEIGHT + height, 0));
    for (const [i, { title }] of figures.entries()) {
      await this.heading(title);
      this.advance(heights[i]);
      this.page.drawImage(images[i], { x: MARGIN, y: this.y, width: CONTENT_WIDTH, height: heights[i] });
    }
  }

  private addPage(): PDFPage {
    const page = this.document.addPage(PageSizes.A4);
    page.setFont(this.type.font);
    return page;
  }

  private makeRoom(height: number): void {
    if (this.y - height >= MARGIN) return;
    this.page = this.addPage();
    this.y = PAGE_HEIGHT - MARGIN;
  }

  private advance(height: number): void {
    this.makeRoom(height);
    this.y -= height;
  }

  /** Copied, because pdf-lib reads a JPEG from the start of its buffer, whatever the view's offset. */
  private embed(jpeg: Uint8Array): Promise<PDFImage> {
    return this.document.embedJpg(jpeg.slice());
  }

  private async drawLine(text: string, x: number, baseline: number, size: number): Promise<void> {
    const { jpeg, width, height, descent } = this.type.painter.drawLine(text, size);
    // Multiplied, so that its white ground does not cut the line above.
    const options = { x, y: baseline - descent, width, height, blendMode: BlendMode.Multiply };
    this.page.drawImage(await this.embed(jpeg), options);
  }

  private emWidth(character: string): number | null {
    const known = this.emWidths.get(character);
    if (known !== undefined) return known;
    const { font, hasGlyph } = this.type;
    const isInFont = Array.from(character).every((part) => hasGlyph(part.codePointAt(0) ?? 0));
    const width = isInFont ? font.widthOfTextAtSize(character, 1) : null;
    this.emWidths.set(character, width);
    return width;
  }

  /** Real text if the font has every character. Else all of it is drawn, so that its letters join and keep order. */
  private cell(text: string, size: number, maxWidth: number): Cell {
    const characters = charactersOf(oneLine(text).normalize('NFC').replace(/\s/g, ' '));
    const ems = characters.map((character) => this.emWidth(character));
    if (ems.every((em) => em !== null))
      return { lines: wrap(characters, ems, maxWidth / size), isDrawn: false };
    const drawn = characters.slice(0, MAX_DRAWN_CHARACTERS);
    return { lines: wrap(drawn, this.type.painter.measure(drawn, size), maxWidth), isDrawn: true };
  }
}
