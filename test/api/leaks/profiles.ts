import type { Probes, Scene } from "#test/support/leaks.ts";

export default function ({ caller: { profiles }, investors }: Scene): Probes {
  return {
    byId: () => investors.map(({ id }) => profiles.get({ uuid: id })),
    byName: () => investors.map(({ name }) => profiles.get({ uuid: name })),
  };
}
