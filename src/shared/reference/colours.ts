/** The product's colours, for pages, map, mail and PDF alike. Style sheets read each as `var(--colour-<name>)`. */
export const COLOURS = {
  header: "#241a4a",
  circle: "#3b2d73",
  action: "#4a35a0",
  live: "#08655a",
  liveGround: "#d8f5ef",
  liveBright: "#0d9482",
  text: "#1c1830",
  quiet: "#625d78",
  page: "#f6f5fa",
  card: "#ffffff",
  line: "#e4e1ee",
  selected: "#f5f2ff",
  danger: "#b42334",
  dangerGround: "#fdecee",
  warning: "#8a5200",
  warningGround: "#fff4dc",
} as const;
