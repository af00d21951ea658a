import { METRES_IN, type PaceUnit } from "../units";
import { unitsLike } from "./unit-names";

// Nobody gives a pace in hundredths of a minute, so any mark before two digits stands for the colon.
const PACE =
  /^(\d{1,2})(?:(?:[:.,' ]| ?m(?:in)? ?)([0-5]\d)(?:"|''| ?s(?:ec)?)?)? ?(?:mins?|minutes?)?(?:\/(\d*))? ?([a-z]*)$/;
/** "10 km" is a distance in the wrong field, or a speed that has lost its "/h". */
const DISTANCE = /^\d+ ?(?!min)[a-z]+$/;
const SPEED = /^(\d{1,2}(?:[.,]\d{1,2})?) ?(?:(km\/?h|kph)|mph)$/;

/** The metres in what follows a pace: "/mi", "/100 yd", or in a pool just "/100". */
function metresIn(count: string, word: string, per: PaceUnit): number | undefined {
  if (!word) return !count || (count === "100" && per.startsWith("100")) ? METRES_IN[per] : undefined;
  const unit = unitsLike("m").find(({ spelling }) => spelling.test(word));
  return unit && unit.size * Number(count || 1);
}

/** A typed pace or speed, as the seconds that `per` takes. */
export function paceSecondsIn(text: string, per: PaceUnit): number | undefined {
  const [, speed, metric] = SPEED.exec(text) ?? [];
  if (speed)
    return (3600 * METRES_IN[per]) / (Number(speed.replace(",", ".")) * METRES_IN[metric ? "km" : "mi"]);
  if (DISTANCE.test(text)) return undefined;
  const [, minutes, seconds = "0", count = "", word = ""] = PACE.exec(text) ?? [];
  const metres = metresIn(count, word, per);
  return minutes && metres ? ((Number(minutes) * 60 + Number(seconds)) * METRES_IN[per]) / metres : undefined;
}
