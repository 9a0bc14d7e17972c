import type { Probes, Scene } from "#test/support/leaks.ts";

export default function ({ caller: { map }, investors }: Scene): Probes {
  const { latitude, longitude, country } = investors[0]!;
  const view = (zoom: number) => ({
    location: { country },
    viewport: { latitude, longitude, zoom, width: 4_000, height: 4_000 },
  });
  return {
    pins: () => [3, 12].map((zoom) => map.pins(view(zoom))),
    investorsAtPin: () => investors.map(({ id }) => map.investorsAtPin({ uuid: id, ...view(3) })),
    nearby: () => investors.map(({ id }) => map.nearby({ uuid: id })),
  };
}
