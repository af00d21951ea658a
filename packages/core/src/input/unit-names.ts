import { KG_PER_POUND, METRES_IN } from "../units";

export interface Unit {
  symbol: string;
  /** In the smallest or the metric unit of its kind. */
  size: number;
  spelling: RegExp;
  /** The size of a bare number that follows, as in "1h30" and "11 st 4". */
  remainder?: number;
}

export const HOUR: Unit = { symbol: "h", size: 3600, spelling: /^(h|hrs?|hours?)$/, remainder: 60 };
export const MINUTE: Unit = { symbol: "min", size: 60, spelling: /^(m|mn|mins?|minutes?|')$/, remainder: 1 };
const SECOND: Unit = { symbol: "s", size: 1, spelling: /^(s|secs?|seconds?|"|'')$/ };
export const TIME_UNITS = [HOUR, MINUTE, SECOND];

const KINDS: Unit[][] = [
  TIME_UNITS,
  [
    { symbol: "km", size: METRES_IN.km, spelling: /^(k|kms?|kilomet(re|er)s?)$/ },
    { symbol: "m", size: METRES_IN.m, spelling: /^(m|met(re|er)s?)$/ },
    { symbol: "mi", size: METRES_IN.mi, spelling: /^(mi|miles?)$/ },
    { symbol: "yd", size: METRES_IN.yd, spelling: /^(y|yds?|yards?)$/ },
  ],
  [
    { symbol: "kg", size: 1, spelling: /^(kgs?|kilos?|kilograms?)$/ },
    { symbol: "lb", size: KG_PER_POUND, spelling: /^(lbs?|pounds?)$/ },
    { symbol: "st", size: 14 * KG_PER_POUND, spelling: /^(st|stones?)$/, remainder: KG_PER_POUND },
  ],
  [{ symbol: "W", size: 1, spelling: /^(w|watts?)$/ }],
  [{ symbol: "bpm", size: 1, spelling: /^(bpm|beats|(b|beats)?\/min(ute)?)$/ }],
  [
    { symbol: "spm", size: 1, spelling: /^(spm|strokes|(strokes|steps)?\/min(ute)?)$/ },
    { symbol: "rpm", size: 1, spelling: /^rpm$/ },
  ],
];

/** The units that convert to the one with this symbol, itself included. */
export const unitsLike = (symbol: string | undefined): Unit[] =>
  KINDS.find((units) => units.some((unit) => unit.symbol === symbol)) ?? [];
