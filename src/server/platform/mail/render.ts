import escapeHtml from "escape-html";

import { COLOURS } from "#shared/reference/colours.ts";

interface Link {
  label: string;
  url: string;
}

interface Row {
  title: string;
  text: string;
}

/** A heading with a list of rows and a link below it. */
export interface MailSection extends Row {
  rows: Row[];
  link: Link;
}

/** Every part is plain text, so that a user's words can never become markup. */
export interface Mail {
  to: string;
  replyTo?: string;
  subject: string;
  paragraphs: string[];
  code?: string;
  sections?: MailSection[];
  link?: Link;
  footnote?: string;
  /** A POST to this URL must unsubscribe, and a GET must change nothing (RFC 8058). */
  unsubscribeUrl?: string;
}

export function renderMail(mail: Mail, providerName: string) {
  const { to, replyTo, subject, unsubscribeUrl } = mail;
  const headers = unsubscribeUrl
    ? { "List-Unsubscribe": `<${unsubscribeUrl}>`, "List-Unsubscribe-Post": "List-Unsubscribe=One-Click" }
    : undefined;
  return { to, replyTo, subject, headers, text: renderText(mail), html: renderHtml(mail, providerName) };
}

const renderTextLink = ({ label, url }: Link) => `${label}: ${url}`;

const renderTextSection = ({ title, text, rows, link }: MailSection) =>
  [title, text, ...rows.map((row) => `- ${row.title}: ${row.text}`), renderTextLink(link)].join("\n");

function renderText({ paragraphs, code, sections = [], link, footnote, unsubscribeUrl }: Mail): string {
  const footer = [link && renderTextLink(link), footnote, unsubscribeUrl && `Unsubscribe: ${unsubscribeUrl}`];
  return [...paragraphs, code, ...sections.map(renderTextSection), ...footer].filter(Boolean).join("\n\n");
}

const paragraph = (text: string, style = "") =>
  `<p style="margin:0 0 16px;white-space:pre-wrap;${style}">${escapeHtml(text)}</p>`;

const button = ({ label, url }: Link) =>
  `<p style="margin:0 0 16px"><a href="${escapeHtml(url)}" style="display:inline-block;padding:10px 18px;
    border-radius:8px;background:${COLOURS.action};color:#fff;font-weight:600;text-decoration:none"
    >${escapeHtml(label)}</a></p>`;

const renderAnchor = ({ label, url }: Link, style: string) =>
  `<p style="margin:8px 0 20px"><a href="${escapeHtml(url)}" style="${style}">${escapeHtml(label)}</a></p>`;

const FOOTNOTE_STYLE = `font-size:13px;color:${COLOURS.quiet}`;

const renderRow = ({ title, text }: Row, style = "") =>
  `<div style="padding:8px 0;border-bottom:1px solid ${COLOURS.line};overflow-wrap:anywhere">
    <div style="font-weight:600;${style}">${escapeHtml(title)}</div><div style="${FOOTNOTE_STYLE}">${escapeHtml(text)}</div>
  </div>`;

const renderSection = ({ title, text, rows, link }: MailSection) =>
  renderRow({ title, text }, "font-size:18px") +
  rows.map((row) => renderRow(row)).join("") +
  renderAnchor(link, `color:${COLOURS.action};font-weight:600`);

function renderHtml(mail: Mail, providerName: string): string {
  const { paragraphs, code, sections = [], link, footnote, unsubscribeUrl } = mail;
  return `<!doctype html>
<html lang="en">
<head><meta name="viewport" content="width=device-width, initial-scale=1"></head>
<body style="margin:0;padding:24px;background:${COLOURS.page};color:${COLOURS.text};font:15px/1.5 Inter,Arial,sans-serif">
  <div style="max-width:520px;margin:auto;overflow:hidden;border:1px solid ${COLOURS.line};border-radius:12px;background:#fff">
    <div style="padding:16px 24px;background:${COLOURS.header};color:#fff;font-weight:600">${escapeHtml(providerName)}</div>
    <div style="padding:24px 24px 8px">
      ${paragraphs.map((text) => paragraph(text)).join("")}
      ${code ? paragraph(code, "font-size:32px;font-weight:700;letter-spacing:8px") : ""}
      ${sections.map(renderSection).join("")}
      ${link ? button(link) : ""}
      ${footnote ? paragraph(footnote, FOOTNOTE_STYLE) : ""}
      ${unsubscribeUrl ? renderAnchor({ label: "Unsubscribe", url: unsubscribeUrl }, FOOTNOTE_STYLE) : ""}
    </div>
  </div>
</body>
</html>`;
}
