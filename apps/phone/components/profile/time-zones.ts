import { rawTimeZones } from "@vvo/tzdb";
import { IANAZone } from "luxon";

/** More than any one country has. */
const MOST_FOUND = 40;

const wordsOf = (text: string): string[] =>
  text
    .normalize("NFD")
    .replace(/[\u0300-\u036f]/g, "")
    .toLowerCase()
    .split(/[\s/_,.-]+/)
    .filter(Boolean);

const ZONES = [
  { name: "UTC", words: ["utc", "gmt"] },
  ...rawTimeZones.map(({ name, group, countryName, mainCities, alternativeName, abbreviation }) => ({
    name,
    words: wordsOf([...group, countryName, ...mainCities, alternativeName, abbreviation].join(" ")),
  })),
];

/** The zones that a city, a country or a zone's own name may mean. Whole words count for more than beginnings. */
export function findTimeZones(search: string): string[] {
  const typed = wordsOf(search);
  const wholeWords = ({ words }: (typeof ZONES)[number]): number =>
    typed.filter((word) => words.includes(word)).length;
  return (
    ZONES.filter(({ words }) => typed.every((start) => words.some((word) => word.startsWith(start))))
      .sort((a, b) => wholeWords(b) - wholeWords(a))
      .slice(0, MOST_FOUND)
      .map(({ name }) => name)
      // An old phone does not know the newest zones.
      .filter((name) => IANAZone.create(name).isValid)
  );
}

/** "Sweden: Stockholm, Gothenburg, Malmö". */
export function placesIn(name: string): string | undefined {
  const zone =
    rawTimeZones.find((one) => one.name === name) ?? rawTimeZones.find(({ group }) => group.includes(name));
  return zone && `${zone.countryName}: ${zone.mainCities.slice(0, 3).join(", ")}`;
}
