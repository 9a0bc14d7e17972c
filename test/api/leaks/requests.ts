import type { Probes, Scene } from "#test/support/leaks.ts";

export default async function ({ caller: { requests }, investors }: Scene): Promise<Probes> {
  for (const { id } of investors.slice(0, 20)) await requests.deepDive({ uuid: id });
  return {
    own: () => requests.own({}),
    // A request answers with nothing, but taking one about a hidden investor would tell that it exists.
    deepDive({ visible, secrets }) {
      const tried = [...visible.slice(0, 1), ...investors.filter(({ id }) => secrets.includes(id))];
      return tried.map(({ id }) => requests.deepDive({ uuid: id }).then(() => id));
    },
  };
}
