// @ts-expect-error The preset's declaration file is empty.
import nativewind from "nativewind/preset";
import type { Config } from "tailwindcss";

import { FONTS, PALETTES } from "./constants/palette";

const themed = Object.keys(PALETTES.light).map((name) => [name, `rgb(var(--${name}) / <alpha-value>)`]);

/** The look uses none of these, and a browser would set their variables on every element. */
const UNUSED_PLUGINS = [
  "backdropFilter",
  "borderSpacing",
  "boxShadow",
  "contain",
  "filter",
  "fontVariantNumeric",
  "gradientColorStops",
  "ringWidth",
  "scrollSnapType",
  "transform",
];

export default {
  content: { relative: true, files: ["./{app,components}/**/*.{ts,tsx}"] },
  presets: [nativewind],
  darkMode: "class",
  corePlugins: Object.fromEntries(UNUSED_PLUGINS.map((name) => [name, false])),
  theme: {
    colors: { transparent: "transparent", black: "#000000", ...Object.fromEntries(themed) },
    fontFamily: { regular: [FONTS.regular], strong: [FONTS.strong] },
    fontSize: {
      xs: ["13px", "18px"],
      sm: ["14px", "20px"],
      base: ["16px", "22px"],
      lg: ["17px", "24px"],
      xl: ["20px", "26px"],
      "2xl": ["24px", "30px"],
      "3xl": ["28px", "34px"],
      "4xl": ["32px", "38px"],
    },
    extend: { maxWidth: { phone: "480px" } },
  },
} satisfies Config;
