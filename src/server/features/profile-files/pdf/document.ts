import type { Content, TDocumentDefinitions } from "pdfmake/interfaces";

import type { Profile } from "#shared/api/profiles.ts";
import { COLOURS } from "#shared/reference/colours.ts";
import { formatDate } from "#shared/rules/dates.ts";

import { contactsChapter } from "./contacts.ts";
import { opening, overviewChapter } from "./overview.ts";
import { PAGE, rule, text, TEXT_WIDTH } from "./parts.ts";
import { portfolioChapter } from "./portfolio.ts";

export interface PdfOrder {
  /** As its reader may see it. */
  profile: Profile;
  reader: string;
  providerName: string;
  now: Date;
}

/** The points that must be left on a page for a chapter, and for a row, to start there. */
const ROOM_BY_LEVEL: Record<string, number> = { 1: 130, 2: 64 };

export function profileDocument(order: PdfOrder): TDocumentDefinitions {
  const { profile, providerName, now } = order;
  return {
    info: { title: profile.firmName, subject: "Investor profile", author: providerName, creationDate: now },
    language: "en-GB",
    displayTitle: true,
    pageSize: "A4",
    pageMargins: [PAGE.side, PAGE.top, PAGE.side, PAGE.bottom],
    defaultStyle: { font: "western", fontSize: 9.5, lineHeight: 1.22, color: COLOURS.text },
    styles: { ideographs: { font: profile.country === "JP" ? "japanese" : "chinese" } },
    background: () => ({ canvas: [{ type: "rect", x: 0, y: 0, w: PAGE.width, h: 44, color: COLOURS.header }] }),
    header: (page) => header(providerName, page === 1 ? "Investor profile" : profile.firmName),
    footer: (page, pages) => footer(order, `Page ${page} of ${pages}`),
    content: [opening, overviewChapter, portfolioChapter, contactsChapter].flatMap((part) => part(profile)),
    pageBreakBefore: ({ headlineLevel = "", startPosition }) =>
      PAGE.height - PAGE.bottom - startPosition.top < (ROOM_BY_LEVEL[headlineLevel] ?? -Infinity),
  };
}

const onOneLine = { maxHeight: 20 };

const header = (providerName: string, subject: string): Content => ({
  columns: [
    { ...text(providerName, { bold: true }), ...onOneLine, width: 180 },
    { ...text(subject, { alignment: "right" }), ...onOneLine, width: TEXT_WIDTH - 180 },
  ],
  color: COLOURS.card,
  margin: [PAGE.side, 16, PAGE.side, 0],
});

const footer = ({ reader, now }: PdfOrder, pageNumber: string): Content => ({
  stack: [
    rule(),
    {
      columns: [
        { ...text(`Prepared on ${formatDate(now)} for ${reader}`), width: TEXT_WIDTH - 80 },
        text(pageNumber, { alignment: "right" }),
      ],
      marginTop: 6,
    },
  ],
  color: COLOURS.quiet,
  fontSize: 7.5,
  margin: [PAGE.side, 18, PAGE.side, 0],
});
