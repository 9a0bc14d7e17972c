import escapeHtml from "escape-html";

import { COLOURS } from "#shared/reference/colours.ts";

/** Every part is plain text, so that a user's words can never become markup. */
export interface Mail {
  to: string;
  replyTo?: string;
  subject: string;
  paragraphs: string[];
  code?: string;
  link?: { label: string; url: string };
  footnote?: string;
}

export function renderMail(mail: Mail, providerName: string) {
  const { to, replyTo, subject, paragraphs, code, link, footnote } = mail;
  const text = [...paragraphs, code, link && `${link.label}: ${link.url}`, footnote].filter(Boolean).join("\n\n");
  return { to, replyTo, subject, text, html: renderHtml(mail, providerName) };
}

const paragraph = (text: string, style = "") =>
  `<p style="margin:0 0 16px;white-space:pre-wrap;${style}">${escapeHtml(text)}</p>`;

const button = ({ label, url }: { label: string; url: string }) =>
  `<p style="margin:0 0 16px"><a href="${escapeHtml(url)}" style="display:inline-block;padding:10px 18px;
    border-radius:8px;background:${COLOURS.action};color:#fff;font-weight:600;text-decoration:none"
    >${escapeHtml(label)}</a></p>`;

function renderHtml({ paragraphs, code, link, footnote }: Mail, providerName: string): string {
  return `<!doctype html>
<html lang="en">
<body style="margin:0;padding:24px;background:${COLOURS.page};color:${COLOURS.text};font:15px/1.5 Inter,Arial,sans-serif">
  <div style="max-width:520px;margin:auto;overflow:hidden;border:1px solid ${COLOURS.line};border-radius:12px;background:#fff">
    <div style="padding:16px 24px;background:${COLOURS.header};color:#fff;font-weight:600">${escapeHtml(providerName)}</div>
    <div style="padding:24px 24px 8px">
      ${paragraphs.map((text) => paragraph(text)).join("")}
      ${code ? paragraph(code, "font-size:32px;font-weight:700;letter-spacing:8px") : ""}
      ${link ? button(link) : ""}
      ${footnote ? paragraph(footnote, `font-size:13px;color:${COLOURS.quiet}`) : ""}
    </div>
  </div>
</body>
</html>`;
}
