import type { Content } from "pdfmake/interfaces";

import type { Profile, ProfileMandate } from "#shared/api/profiles.ts";
import { assetClassLabel } from "#shared/reference/asset-classes.ts";
import { COLOURS } from "#shared/reference/colours.ts";
import { formatAmount } from "#shared/rules/amounts.ts";
import { formatDate } from "#shared/rules/dates.ts";
import { placeLabel } from "#shared/rules/place-label.ts";
import { allocationsOf, headlineFigures } from "#shared/rules/profile-figures.ts";

import { absoluteLink } from "../absolute-link.ts";
import { chapter, facts, known, link, QUIET, row, text, TEXT_WIDTH, title, withRoom } from "./parts.ts";

export function opening(profile: Profile): Content[] {
  const { firmName, aliases, entityType, dateLastUpdated } = profile;
  const line = [entityType, placeLabel(profile), `Updated ${formatDate(dateLastUpdated)}`]
    .filter(Boolean)
    .join("  ·  ");
  return known([
    text(firmName, { fontSize: firmName.length > 60 ? 16 : 23, bold: true, lineHeight: 1, margin: [0, 4, 0, 6] }),
    text(line, { color: COLOURS.quiet }),
    aliases.length > 0 && text(`Also known as ${aliases.join(", ")}`, QUIET),
    figureBand(headlineFigures(profile)),
  ]);
}

function figureBand(figures: [string, string][]): Content {
  const cells = figures.map(([label, value]): Content => ({
    stack: [text(label, QUIET), text(value, { fontSize: value.length > 24 ? 9.5 : 12, bold: true })],
    margin: [12, 11, 0, 8],
  }));
  const width = (TEXT_WIDTH - 8 * (cells.length - 1)) / cells.length;
  return {
    table: { widths: cells.map(() => width), body: [cells] },
    layout: "noBorders",
    fillColor: COLOURS.selected,
    marginTop: 14,
  };
}

export function overviewChapter(profile: Profile): Content[] {
  const { mandates, summary, investorBackground, assetClasses } = profile;
  const bars = allocationsOf(assetClasses).map(allocationBar);
  const rows = known([
    ...mandates.filter(({ isLive }) => isLive).map(mandateRow),
    summary && row([title("Summary")], [text(summary)]),
    bars.length > 0 && row([title("Current allocations")], bars),
    investorBackground && row([title("Background")], [text(investorBackground)]),
    ...mandates.filter(({ isLive }) => !isLive).map(mandateRow),
    officeRow(profile),
  ]);
  return chapter("Overview", rows.map(withRoom));
}

const mandateRow = ({ assetClass, text: wording, closes, isLive }: ProfileMandate) =>
  row(
    [
      isLive ? title("Live mandate", COLOURS.live) : title("Past mandate"),
      assetClass && text(assetClassLabel(assetClass), QUIET),
      closes && text(`${isLive ? "Closes" : "Closed"} ${formatDate(closes)}`, QUIET),
    ],
    [text(wording)],
  );

const allocationBar = ({ label, allocation, share }: ReturnType<typeof allocationsOf>[number]): Content => ({
  columns: [
    { ...text(label), width: 88 },
    { canvas: [{ type: "rect", x: 0, y: 3, w: 6 + 184 * share, h: 6, r: 3, color: COLOURS.action }], width: 190 },
    text(formatAmount(allocation), { alignment: "right" }),
  ],
  unbreakable: true,
  marginBottom: 2,
});

function officeRow(profile: Profile): Content {
  const { address1, tel, web } = profile;
  return row(
    [title("Office")],
    facts([
      ["Address", text([address1, placeLabel(profile)].filter(Boolean).join("\n"))],
      ["Phone", tel && text(tel)],
      ["Website", web && link(web, absoluteLink(web))],
    ]),
  );
}
