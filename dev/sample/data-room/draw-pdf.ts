import { PDF, type PDFPage, rgb } from "@libpdf/core";

export interface Slide {
  title: string;
  lines?: string[];
  /** Percentages by label. */
  bars?: Record<string, number>;
}

const [WIDTH, HEIGHT, MARGIN] = [842, 520, 56];
const NAVY = rgb(0.14, 0.1, 0.29);
const VIOLET = rgb(0.29, 0.21, 0.63);
const GREY = rgb(0.38, 0.36, 0.47);
const WHITE = rgb(1, 1, 1);
const BOLD = { font: "Helvetica-Bold" } as const;

function drawBars(page: PDFPage, bars: Record<string, number>): void {
  const step = (WIDTH - 2 * MARGIN) / Object.keys(bars).length;
  const scale = 250 / Math.max(...Object.values(bars));
  for (const [place, [label, value]] of Object.entries(bars).entries()) {
    const x = MARGIN + place * step;
    page.drawRectangle({ x, y: 100, width: step * 0.7, height: value * scale, color: VIOLET });
    page.drawText(`${value.toFixed(1)}%`, { ...BOLD, x, y: 108 + value * scale, size: 16, color: NAVY });
    page.drawText(label, { x, y: 78, size: 14, color: GREY });
  }
}

/** A small deck: a cover, and then a page for each slide. */
export function drawPdf(fundName: string, title: string, slides: Slide[]): Promise<Uint8Array> {
  const pdf = PDF.create();
  const cover = pdf.addPage({ width: WIDTH, height: HEIGHT });
  cover.drawRectangle({ x: 0, y: 0, width: WIDTH, height: HEIGHT, color: NAVY });
  cover.drawText(fundName, { ...BOLD, x: MARGIN, y: 270, size: 38, color: WHITE });
  cover.drawText(title, { x: MARGIN, y: 228, size: 22, color: WHITE });

  for (const [place, { title: heading, lines = [], bars }] of slides.entries()) {
    const page = pdf.addPage({ width: WIDTH, height: HEIGHT });
    page.drawText(heading, { ...BOLD, x: MARGIN, y: 440, size: 30, color: NAVY });
    page.drawRectangle({ x: MARGIN, y: 420, width: 64, height: 4, color: VIOLET });
    for (const [row, line] of lines.entries())
      page.drawText(line, { x: MARGIN, y: 356 - row * 68, size: 20, color: NAVY, maxWidth: WIDTH - 2 * MARGIN });
    if (bars) drawBars(page, bars);
    page.drawText(`${fundName} is fictional. Page ${place + 2}`, { x: MARGIN, y: 28, size: 10, color: GREY });
  }
  return pdf.save();
}
