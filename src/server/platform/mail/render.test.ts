import { expect, test } from "vitest";

import { renderMail } from "./render.ts";

test("markup in any part of a mail stays text", () => {
  const markup = '"><b>bold</b>';
  const { html, text } = renderMail(
    {
      to: "a@b.example",
      subject: markup,
      paragraphs: [markup],
      code: markup,
      link: { label: markup, url: markup },
      sections: [
        { title: markup, text: markup, rows: [{ title: markup, text: markup }], link: { label: markup, url: markup } },
      ],
      footnote: markup,
      unsubscribeUrl: markup,
    },
    markup,
  );
  expect(html).not.toContain("<b>");
  expect(text).toContain(markup);
});
