import type { Probes, Scene } from "#test/support/leaks.ts";

export default async function ({ caller: { notes }, investors }: Scene): Promise<Probes> {
  for (const { id, name } of investors) await notes.add({ uuid: id, content: `Met ${name}` });
  return { list: () => investors.map(({ id }) => notes.list({ uuid: id })) };
}
