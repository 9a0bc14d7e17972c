import type { Probes, Scene } from "#test/support/leaks.ts";
import { pdfPages } from "#test/support/pdf-text.ts";

export default function ({ caller, investors }: Scene): Probes {
  async function pdfOf({ id }: { id: string }) {
    const answer = await caller.fetch(`/api/investors/${id}/htmlpdf`);
    return answer.ok ? pdfPages(await answer.arrayBuffer()) : answer.text();
  }
  const classCount = ({ assetClasses }: (typeof investors)[number]) => Object.keys(assetClasses).length;

  return {
    pdfs({ visible, secrets }) {
      // One visible PDF keeps the test quick, and the investor in most classes has most to lock.
      const fullest = visible.toSorted((a, b) => classCount(b) - classCount(a)).slice(0, 1);
      return [...fullest, ...investors.filter(({ id }) => secrets.includes(id))].map(pdfOf);
    },
    vCards: () =>
      investors.flatMap(({ id, contacts }) =>
        contacts.slice(0, 1).map(async (contact) => {
          const answer = await caller.fetch(`/api/investors/${id}/contacts/${contact.id}/vcard`);
          return answer.text();
        }),
      ),
  };
}
