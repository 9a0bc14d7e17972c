import { createTheme, type CSSVariablesResolver, type MantineColorsTuple } from "@mantine/core";

import { COLOURS } from "#shared/reference/colours.ts";

/** Mantine draws tints from the first shades, and fills and text from the seventh on. */
const shades = (tint: string, strong: string): MantineColorsTuple => [
  tint,
  tint,
  tint,
  tint,
  strong,
  strong,
  strong,
  strong,
  strong,
  strong,
];

const heading = (fontSize: string, fontWeight = "600") => ({ fontSize, fontWeight, lineHeight: "1.3" });

export const theme = createTheme({
  fontFamily: "'Inter Variable', system-ui, sans-serif",
  fontSizes: { xs: "0.75rem", sm: "0.875rem", md: "0.875rem", lg: "1rem", xl: "1.25rem" },
  headings: {
    sizes: { h1: heading("1.625rem", "700"), h2: heading("1rem"), h3: heading("0.875rem"), h4: heading("0.875rem") },
  },
  spacing: { xs: "0.5rem", sm: "0.75rem", md: "1rem", lg: "1.25rem", xl: "2rem" },
  radius: { sm: "4px", md: "8px", lg: "12px" },
  defaultRadius: "md",
  black: COLOURS.text,
  primaryColor: "brand",
  colors: {
    brand: [
      COLOURS.selected,
      "#ebe6fc",
      "#d9d1f6",
      "#bdb1ec",
      "#9a89dc",
      "#705bc2",
      COLOURS.action,
      COLOURS.circle,
      "#30245f",
      COLOURS.header,
    ],
    gray: [
      COLOURS.page,
      "#efedf5",
      "#e9e6f2",
      COLOURS.line,
      "#cbc6dc",
      "#8b86a1",
      COLOURS.quiet,
      "#4c4763",
      "#332e4a",
      COLOURS.text,
    ],
    teal: shades(COLOURS.liveGround, COLOURS.live),
    red: shades(COLOURS.dangerGround, COLOURS.danger),
    yellow: shades(COLOURS.warningGround, COLOURS.warning),
  },
  cursorType: "pointer",
  respectReducedMotion: true,
  // Named rather than imported, so that a page loads only the components that it shows.
  components: {
    Badge: { defaultProps: { variant: "light", tt: "none", fw: 600, lts: 0 } },
    Button: { defaultProps: { fw: 500, loaderProps: { size: 14 } } },
    Card: { defaultProps: { withBorder: true, radius: "lg", padding: "lg" } },
    Checkbox: { defaultProps: { radius: "sm" }, vars: () => ({ root: { "--checkbox-size": "1rem" } }) },
    Overlay: { defaultProps: { color: COLOURS.header, backgroundOpacity: 0.45 } },
    Switch: { defaultProps: { withThumbIndicator: false } },
  },
});

export const cssVariables: CSSVariablesResolver = () => ({
  variables: Object.fromEntries(Object.entries(COLOURS).map(([name, value]) => [`--colour-${name}`, value])),
  light: { "--mantine-color-placeholder": COLOURS.quiet },
  dark: {},
});
