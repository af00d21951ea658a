import type { ImportAnswers } from "@tlp/core";
import { describe, expect, test } from "vitest";

import { readWorkouts } from "../readers";
import type { Reading } from "../readers/reading";
import { sportNamed } from "../readers/sport-names";
import { trackOf } from "../readers/track";
import { FIT_SPORT, fitFile, fitRun, garminCsv, gpxFile, stravaCsv, tcxFile } from "./files";

const START = "2026-03-25T18:01:54Z";

const read = (content: Buffer | string, answers: ImportAnswers = { units: "metric" }) =>
  readWorkouts(Buffer.from(content), { answers, timeZone: "Europe/Stockholm" }) as Promise<Reading[]>;

async function trackIn(content: Buffer | string) {
  const [reading] = await read(content);
  return trackOf(reading!.points!, reading!.start);
}

describe("recordings", () => {
  test("a multisport FIT gives its legs, each with its own points, and no transitions", async () => {
    const legs = await read(
      fitFile(START, [
        { sport: FIT_SPORT.bike, subSport: 8, sec: 600, speed: 5, power: 200 },
        { sport: FIT_SPORT.transition, sec: 60, hr: 120 },
        { sport: FIT_SPORT.run, sec: 300, speed: 4, hr: 160 },
      ]),
    );
    expect(
      legs.map((leg) => [sportNamed(leg.sportName), leg.durationSec, leg.distanceM, leg.points?.length]),
    ).toEqual([
      ["mtb", 600, 3000, 600],
      ["run", 300, 1200, 300],
    ]);
  });

  test.each([
    [FIT_SPORT.equipment, 1, "run"],
    [FIT_SPORT.equipment, 6, "bike"],
    [FIT_SPORT.equipment, 14, "other"],
    [FIT_SPORT.training, 20, "other"],
    [FIT_SPORT.generic, 0, undefined],
    [12, 42, "xcski"],
    [13, 0, "other"],
    [20, 0, "other"],
  ])("FIT sport %i with sub-sport %i is %s", async (sport, subSport, activity) => {
    const [reading] = await read(fitFile(START, [{ sport, subSport, sec: 5 }]));
    expect(reading!.sport).toBe(activity);
  });

  test("a FIT with no session is measured by its points", async () => {
    const track = await trackIn(
      fitFile(START, [{ sport: FIT_SPORT.run, sec: 601, speed: 3 }], { sessions: false }),
    );
    expect(track).toMatchObject({ durationSec: 600, distanceM: expect.closeTo(1800, 0) });
  });

  test("a pool swim keeps its lengths and rests", async () => {
    expect(
      await read(fitFile(START, [{ sport: FIT_SPORT.swim, sec: 80, lengths: [30, -20, 30] }])),
    ).toMatchObject([
      {
        distanceM: 50,
        poolLengthM: 25,
        lengths: [{ t: 0, sec: 30, strokes: 12 }, { t: 30, sec: 20, rest: true }, { t: 50 }],
      },
    ]);
  });

  test("a TCX adds up its laps, and weighs their averages by time", async () => {
    expect(await read(tcxFile(START, "Biking"))).toMatchObject([
      {
        start: Date.parse(START),
        durationSec: 1800,
        distanceM: 14_400,
        avgHr: 140,
        avgPowerW: 200,
        points: [
          { hr: 120, power: 100 },
          { hr: 150, power: 250 },
        ],
      },
    ]);
  });

  test("a GPX's time leaves out a pause but not a tunnel, and its speed comes from its positions", async () => {
    const stretch = (sec: number, metres: number) =>
      Array.from({ length: 11 }, (_, at) => [sec + at * 10, metres + at * 30]);
    const track = await trackIn(
      gpxFile(START, "9", [...stretch(0, 0), ...stretch(1000, 310), ...stretch(1200, 910)]),
    );
    expect(track).toMatchObject({ durationSec: 400, distanceM: expect.closeTo(1200, 0) });
    expect(track.samples[1]).toEqual({ t: 10, hr: 150, speed: 3 });
  });

  test.each([
    ["", /empty/],
    [fitFile(START, [], { type: 5 }), /planned workout/],
    [fitFile(START, [{ sport: 1, sec: 5 }], { type: 6 }), /route/],
    [fitRun(START).subarray(0, 5000), /damaged/],
    [fitRun(START).fill(7, 5000, 5002), /damaged/],
    ["<TrainingCenterDatabase><Workouts><Workout/></Workouts></TrainingCenterDatabase>", /planned workout/],
    ["<TrainingCenterDatabase><Courses><Course><Lap/></Course></Courses></TrainingCenterDatabase>", /route/],
    ['<gpx><trk><trkseg><trkpt lat="1" lon="2"/><trkpt lat="2" lon="2"/></trkseg></trk></gpx>', /route/],
    [gpxFile(START, "run").slice(0, 3000), /damaged/],
    [Buffer.from("ffd8ffe000104a464946", "hex"), /photo/],
    ["name,email\nA,a@example.com\n", /not a FIT, TCX or GPX/],
  ])("a file with no workout says why (%#)", async (content, reason) => {
    await expect(read(content)).rejects.toThrow(reason);
  });
});

describe("histories", () => {
  test.each([
    "Mar 25, 2026, 6:01:54 PM",
    "Mar 25, 2026, 6:01:54\u202fp. m.",
    "25.03.2026, 18:01:54",
    "25 mrt. 2026 18:01:54",
    "25 mars 2026 à 18:01:54",
    "25 de mar. de 2026, 18:01:54",
    "25. mar. 2026, 18.01.54",
    "25 мар. 2026 г., 18:01:54",
    "3/25/26 18:01:54",
    "2026-03-25T19:01:54+01:00",
  ])("Strava's %s is in UTC, whatever the headers' language", async (date) => {
    for (const language of ["en", "de"] as const) {
      expect(await read(stravaCsv([[date, "Run"]], language))).toMatchObject([
        { start: Date.parse(START), durationSec: 3000, distanceM: 10_000, avgHr: 150, questions: [] },
      ]);
    }
  });

  test.each(["en", "de", "nl", "sv", "da", "nb", "fi", "fr", "es", "it", "pt-BR", "pl", "ru"])(
    "every month is known in %s",
    async (locale) => {
      const starts = Array.from({ length: 12 }, (_, month) => Date.UTC(2026, month, 5, 0, 30));
      const format = new Intl.DateTimeFormat(locale, {
        dateStyle: "medium",
        timeStyle: "medium",
        timeZone: "UTC",
      });
      const rows = await read(stravaCsv(starts.map((start) => [format.format(start), "Run"])));
      expect(rows.map(({ start }) => start)).toEqual(starts);
    },
  );

  test("Strava's two distances are told apart when their columns have moved", async () => {
    const moved =
      "Distance,Moving Time,Distance,Activity Type,Activity Date\n5612.4,1258,5.61,Ride,2026-03-25 10:00\n";
    expect(await read(moved)).toMatchObject([{ distanceM: 5612.4 }]);
  });

  test("03/04 is asked about, unless another row or an answer settles it", async () => {
    const on = (...dates: string[]) => stravaCsv(dates.map((date) => [`${date} 10:00`, "Run"]));
    expect(await read(on("03/04/2026"))).toMatchObject([{ questions: [{ kind: "dateOrder" }] }]);
    const [settled] = await read(on("03/04/2026", "25/04/2026"));
    expect(settled).toMatchObject({ start: Date.parse("2026-04-03T10:00Z"), questions: [] });
    const [answered] = await read(on("03/04/2026"), { dateOrder: "monthFirst" });
    expect(answered).toMatchObject({ start: Date.parse("2026-03-04T10:00Z"), questions: [] });
  });

  test.each([
    ["metric", ["10.50", "1,500", "5,000"], [10_500, 1500, 5000]],
    ["metric", ["10,50", "1.500", "5.000"], [10_500, 1500, 5000]],
    ["metric", ["10", "800", "400"], [10_000, 800, 400]],
    ["imperial", ["10.00", "1,000", "5,000"], [16_093, 914, 5000]],
  ] as const)("Garmin's %s run, swim and track run of %j are %j metres", async (units, distances, metres) => {
    const sports = ["Running", "Pool Swim", "Track Running"];
    const rows = await read(
      garminCsv(sports.map((sport, at) => [sport, "2026-03-25 19:01:54", distances[at]!, "00:58:51,6"])),
      { units },
    );
    expect(rows.map(({ distanceM }) => Math.round(distanceM!))).toEqual(metres);
    expect(rows[0]).toMatchObject({ start: Date.parse(START), durationSec: 3531.6 });
  });

  test.each([
    "Aktivitätstyp,Datum,Favorit,Titel,Distanz,Kalorien,Zeit,Ø HF,Max. HF,Max. Ø Leistung (20 Min.),Ø Leistung",
    "Type d'activité,Date,Favori,Titre,Distance,Calories,Durée,Fréquence cardiaque moyenne,FC max.,Normalized Power®,Puissance moyenne",
    "Tipo de actividad,Fecha,Favorito,Título,Distancia,Calorías,Tiempo,Frecuencia cardiaca media,FC máxima,Potencia media máxima,Potencia media",
    "Aktivitetstyp,Datum,Favorit,Namn,Distans,Kalorier,Tid,Medelpuls,Maxpuls,Maxkraft,Medelkraft",
    "Typ aktywności,Data,Ulubiony,Tytuł,Dystans,Suma kalorii,Czas,Średnie tętno,Maksymalne tętno,Maksymalna moc,Średnia moc",
  ])("Garmin's averages are found under %s", async (header) => {
    const file = garminCsv(
      [["Cycling", "2026-03-25 19:01:54", "30.00", "01:00:00", "140", "260", "200"]],
      header,
    );
    expect(await read(file)).toMatchObject([
      { distanceM: 30_000, durationSec: 3600, avgHr: 140, avgPowerW: 200 },
    ]);
  });

  test("a cadence that stands where the heart rate usually does is not taken for one", async () => {
    const header = "Activity Type,Date,Favorite,Title,Distance,Calories,Time,Avg Run Cadence,Max Run Cadence";
    expect(
      await read(garminCsv([["Running", "2026-03-25 19:01", "9.00", "01:00:00", "170"]], header)),
    ).toMatchObject([{ avgHr: undefined }]);
  });

  test("a file that Excel saved again reads as the original does", async () => {
    const original = garminCsv([["Löpning", "2026-03-25 19:01:00", "10,50", "01:00:00", "150"]]);
    const header = original.split("\n")[0]!.replaceAll(",", ";");
    const saved = `My runs;;\r\n\r\n${header}\r\nLöpning;25.03.2026 19:01;FALSKT;A title;10,5;--;1:00:00;150;--\r\n;;;\r\n`;
    const [{ line, ...expected }] = (await read(original)) as [Reading];
    expect(await read(Buffer.from(saved, "latin1"))).toEqual([{ ...expected, line: 4 }]);
    expect(await read(Buffer.from(`\ufeff${saved.replaceAll(";", "\t")}`, "utf16le"))).toMatchObject([
      expected,
    ]);
  });

  test("a bad row is named, and costs only itself", async () => {
    const rows = garminCsv([
      ["Running", "2026-02-30 10:00:00", "5.00", "00:30:00"],
      ["Running", "2026-03-01 10:00:00", "five", "00:30:00"],
      ["Running", "2026-03-02 10:00:00", "5.00", "00:30:00"],
    ]);
    for (const cutOff of ['"Running","2026-03-03', "Running,2026-03-03 10:00:00,false,,5.00,,00:30"]) {
      expect(await read(rows + cutOff)).toMatchObject([
        { line: 2, reason: expect.stringContaining('"2026-02-30 10:00:00" is not a date') },
        { line: 3, reason: '"five" is not a number.' },
        { distanceM: 5000 },
        { line: 5, reason: expect.stringContaining("cut short") },
      ]);
    }
  });
});

test.each(
  Object.entries({
    run: "Trail Running,VirtualRun,Laufband,Hardloopsessie,Löpning,Løping,Løb,Juoksu,Course à pied,Carrera de montaña,Corsa,Corrida,Bieganie,Běh,Cross Country Running",
    bike: "Virtual Ride,Radfahrt,Rennradfahren,Fietsrit,Inomhuscykling,Sykling,Pyöräily,Vélo de course,Randonnée à vélo,Ciclismo,Pedalada,Kolarstwo",
    mtb: "Mountain Biking,Mountainbiken,VTT,Ciclismo de montaña,Terrengsykling,Kolarstwo górskie,MTB",
    swim: "Open Water Swimming,Schwimmbadschwimmen,Zwemmen,Simbassäng,Bassengsvømming,Natation,Nuotata,Natação,Pływanie",
    xcski:
      "Cross Country Skate Skiing,Nordic Ski,XC-Ski,Skilanglauf,Längdskidåkning,Langrenn,Ski de fond,Esquí de fondo,Narciarstwo biegowe",
    walk: "Walking,Spaziergang,Wandeling,Gång,Marche,Caminata,Camminata",
    other:
      "Alpine Ski,Backcountry Skiing,Eislaufen,E-Bike Ride,Motorcycling,Hike,Wandern,Randonnée,Krafttraining,Styrketräning,Indoor Rowing,Indoor Rower,Skilaufen,Skiløb,Swim Run,Course en fauteuil roulant,Crosstrain,Trening siłowy",
  }),
)("%s is known in the main European languages", (sport, names) => {
  expect(names.split(",").filter((name) => sportNamed(name) !== sport)).toEqual([]);
});

test("a name that is two sports in two languages is asked about", () => {
  expect(sportNamed("Rower")).toBeUndefined();
});
