import { describe, expect, it } from "vitest";

import { type DatedThresholds, paceOf, type Recording } from "../..";
import { live, onWatch, recorded, sampled, settingWith, typed } from "./diary";

const BY_PACE = { defaultGuidance: "pace" } as const;
const BY_POWER = { defaultGuidance: "power" } as const;
const RUNNING = { hr: 153, speed: 10 / 3 };
const RIDING = { power: 200, speed: 8, cadence: 90 };

const scored = (minutes: number, fields: Partial<Recording>, values?: Partial<DatedThresholds>) =>
  live([recorded("07:00", minutes, fields)], settingWith([], values))[0]!;

type Case = [
  name: string,
  minutes: number,
  fields: Partial<Recording>,
  expected: string,
  values?: Partial<DatedThresholds>,
];

describe("a recording's load", () => {
  it.each<Case>([
    [
      "22 moving minutes in five hours",
      22,
      {
        avgHr: 130,
        samples: sampled(
          [11, { hr: 130, speed: 3 }],
          [278, { hr: 70, speed: 0 }],
          [11, { hr: 130, speed: 3 }],
        ),
      },
      "21 by hr",
    ],
    [
      "the same with the timer running",
      300,
      {
        samples: sampled(
          [11, { hr: 130, speed: 3 }],
          [278, { hr: 70, speed: 0 }],
          [11, { hr: 130, speed: 3 }],
        ),
      },
      "21 by hr, time stoodStill setAside",
    ],
    [
      "a swim with long rests",
      2767 / 60,
      {
        sport: "swim",
        distanceM: 812,
        lengths: [
          { t: 0, sec: 812 },
          { t: 812, sec: 1955, rest: true },
        ],
      },
      "23 by pace",
      { swimPaceSecPer100m: 100 },
    ],
    [
      "a swim whose own pace counts the rests",
      2767 / 60,
      {
        sport: "swim",
        distanceM: 812,
        avgPaceSecPerKm: 3408,
        lengths: [
          { t: 0, sec: 812 },
          { t: 812, sec: 1955, rest: true },
        ],
      },
      "23 by pace",
      { swimPaceSecPer100m: 100 },
    ],
    [
      "an indoor ride",
      20,
      { sport: "bike", avgPowerW: 150, samples: sampled([20, { power: 150, speed: 0 }]) },
      "19 by power",
    ],
    ["a swim with no data", 60, { sport: "swim" }, "42 by estimate"],
    ["a run that reports power", 2365 / 60, { avgPowerW: 269, avgHr: 169 }, "65 by hr", BY_POWER],
    ["a pulse above the maximum", 60, { avgHr: 215 }, "42 by estimate, hr aboveMax setAside"],
    ["a pulse below rest", 60, { sport: "bike", avgHr: 45 }, "42 by estimate, hr belowRest setAside"],
    [
      "a sensor locked on cadence",
      120,
      { avgHr: 178, avgPaceSecPerKm: 330 },
      "134 by pace, hr tooHard setAside",
    ],
    ["the same with a rating only", 120, { avgHr: 178, effort: 5 }, "162 by effort, hr tooHard setAside"],
    ["the same with nothing else", 120, { avgHr: 178 }, "219 by hr, hr tooHard stands"],
    ["power that nobody holds", 60, { sport: "bike", avgPowerW: 260 }, "169 by power, power tooHard stands"],
    ["a faulty power meter", 60, { sport: "bike", avgPowerW: 320 }, "42 by estimate, power tooHard setAside"],
    ["a wrist sensor in water", 60, { sport: "swim", avgHr: 72 }, "42 by estimate, hr tooLow setAside"],
    ["a gentle walk", 60, { sport: "walk", avgHr: 80 }, "22 by hr"],
    ["mountain running", 150, { distanceM: 15_000, avgHr: 155 }, "208 by hr, pace steep setAside", BY_PACE],
    ["a slow run with no pulse", 150, { distanceM: 15_000 }, "51 by pace", BY_PACE],
    [
      "a strap that gave zeros",
      60,
      { avgHr: 102, samples: sampled([40, { hr: 153 }], [20, { hr: 0 }]) },
      "81 by hr, hr dropouts setAside",
    ],
    [
      "a strap that gave mostly zeros",
      60,
      { sport: "bike", avgHr: 64, samples: sampled([25, { hr: 153 }], [35, { hr: 0 }]) },
      "42 by estimate, hr dropouts setAside",
    ],
    ["one stray sample", 60, { avgHr: 157, samples: [{ t: 5, hr: 102 }] }, "85 by hr"],
    ["one stray sample and no average", 60, { samples: [{ t: 5, hr: 102 }] }, "42 by estimate"],
    [
      "a sample every two minutes",
      60,
      { samples: Array.from({ length: 30 }, (_, i) => ({ t: i * 120, hr: 153 })) },
      "81 by hr",
    ],
    [
      "a sample every five minutes",
      60,
      { samples: Array.from({ length: 12 }, (_, i) => ({ t: i * 300, hr: 100 })) },
      "42 by estimate",
    ],
    [
      "13 hours of standing still",
      840,
      { avgHr: 76, distanceM: 12_000, samples: sampled([60, RUNNING], [780, { hr: 70, speed: 0 }]) },
      "81 by hr, time stoodStill setAside, hr dropouts setAside",
    ],
    [
      "the same indoors, without GPS",
      840,
      { samples: sampled([60, RUNNING], [780, { hr: 70 }]) },
      "81 by hr, time stoodStill setAside",
    ],
    [
      "the same without samples",
      840,
      { avgHr: 153, distanceM: 10_000 },
      "81 by hr, time tooSlow setAside",
      BY_PACE,
    ],
    [
      "four minutes at a crossing",
      60,
      { avgHr: 153, samples: sampled([30, { speed: 3 }], [4, { speed: 0 }], [26, { speed: 3 }]) },
      "81 by hr",
    ],
    [
      "a run that ends on a treadmill",
      60,
      { samples: sampled([30, RUNNING], [30, { hr: 153, speed: 0 }]) },
      "81 by hr",
    ],
    [
      "a climb that really is that slow",
      60,
      { distanceM: 1800, samples: sampled([60, { hr: 153, speed: 0.5 }]) },
      "81 by hr",
    ],
    [
      "coasting",
      60,
      {
        sport: "bike",
        avgPowerW: 180,
        samples: sampled(
          [27, RIDING],
          [3, { ...RIDING, power: 0, cadence: 0 }],
          [27, RIDING],
          [3, { ...RIDING, power: 0, cadence: 0 }],
        ),
      },
      "81 by power",
    ],
    [
      "a power meter that dropped out",
      60,
      { sport: "bike", avgPowerW: 133, samples: sampled([40, RIDING], [20, { ...RIDING, power: 0 }]) },
      "100 by power, power dropouts setAside",
    ],
    [
      "a circuit on one spot, after a jog",
      60,
      { sport: "other", samples: sampled([10, { hr: 135, speed: 3 }], [50, { hr: 100, speed: 0 }]) },
      "39 by hr",
    ],
    ["strength training", 45, { sport: "other", label: "Strength", avgHr: 110 }, "31 by hr"],
  ])("is right for %s", (_, minutes, fields, expected, values = {}) => {
    const { load, loadBasis, doubts } = scored(minutes, fields, values);
    const said = doubts.map(({ reading, reason, outcome }) => `${reading} ${reason} ${outcome}`);
    expect([`${Math.round(load)} by ${loadBasis?.measure ?? "estimate"}`, ...said].join(", ")).toBe(expected);
  });

  it.each([{ hr: 153 }, { hr: 153, speed: 0 }, null])(
    "keeps 5:00/km through three minutes of %j for GPS",
    (lost) => {
      const samples = sampled([10, RUNNING], [3, lost], [17, RUNNING]);
      const run = scored(30, { distanceM: 5400, avgPaceSecPerKm: 333, samples }, BY_PACE);
      expect([paceOf(run), run.load]).toEqual([300, 40.5]);
    },
  );

  it("does not count standing rests between intervals as running", () => {
    const repeat: Parameters<typeof sampled> = [
      [3, { hr: 165, speed: 4 }],
      [2, { hr: 130, speed: 0 }],
    ];
    expect(
      paceOf(scored(10, { distanceM: 1440, samples: sampled(...repeat, ...repeat) }, BY_PACE)),
    ).toBeCloseTo(417, 0);
  });

  it("takes a second device's pulse where the leading one's cannot be true", () => {
    const both = [
      recorded("07:00", 60, { avgHr: 215, distanceM: 10_000 }),
      onWatch("07:00", 60, { avgHr: 153 }),
    ];
    expect(live(both)).toMatchObject([{ source: "health", avgHr: 153, load: 81 }]);
  });
});

describe("the athlete's last word", () => {
  it("lets a typed or corrected value stand", () => {
    const swim = recorded("07:00", 60, { sport: "swim", avgHr: 60 });
    const corrected = live([swim, { kind: "correct", id: swim.id, correction: { avgHr: 68 } }]);
    expect(corrected).toMatchObject([{ load: 16, doubts: [] }]);
    expect(live([typed("07:00", 60, { sport: "swim", avgHr: 68 })])).toMatchObject([{ load: 16 }]);
    expect(live([typed("07:00", 120, { avgHr: 187, avgPaceSecPerKm: 330 })])).toMatchObject([{ load: 242 }]);
    expect(live([typed("07:00", 600, { distanceM: 10_000 })])).toMatchObject([{ durationSec: 36_000 }]);
  });

  it.each([
    ["hr", recorded("07:00", 60, { avgHr: 204 }), 144],
    ["hr", recorded("07:00", 60, { avgHr: 102, samples: sampled([40, { hr: 153 }], [20, { hr: 0 }]) }), 36],
    ["time", recorded("07:00", 360, { avgHr: 153, distanceM: 10_000 }), 486],
  ] as const)("overrules a doubt about %s, and can take that back", (reading, recording, load) => {
    const trusting = (...trusted: (typeof reading)[]) => ({
      kind: "correct" as const,
      id: recording.id,
      correction: { trusted },
    });
    expect(live([recording, trusting(reading)])).toMatchObject([
      { load, doubts: [{ outcome: "overruled" }] },
    ]);
    expect(live([recording, trusting(reading), trusting()])).toEqual(live([recording]));
  });
});
