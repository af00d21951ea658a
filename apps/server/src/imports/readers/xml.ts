import { DateTime } from "luxon";
import sax from "sax";

import { REASONS, Unreadable } from "./reading";

/** Names are in lower case, and without the prefixes that each maker chooses for itself. */
export interface XmlListener {
  open(name: string, attributes: Record<string, string>): void;
  /** `parents` ends with the nearest. */
  close(name: string, text: string, parents: string[]): void;
}

export function walkXml(xml: string, listener: XmlListener): void {
  // Lenient, since apps leave a bare ampersand in a title.
  const parser = sax.parser(false, { lowercase: true, position: false });
  const parents: string[] = [];
  let text = "";
  parser.onopentag = ({ name, attributes }) => {
    const localName = name.slice(name.indexOf(":") + 1);
    parents.push(localName);
    text = "";
    listener.open(localName, attributes as Record<string, string>);
  };
  parser.ontext = parser.oncdata = (more) => void (text += more);
  parser.onclosetag = () => {
    listener.close(parents.pop()!, text.trim(), parents);
    text = "";
  };
  parser.onerror = () => {
    throw new Unreadable(REASONS.damaged);
  };
  parser.write(xml).close();
  if (parents.length > 0) throw new Unreadable(REASONS.damaged);
}

export function xmlNumber(text: string | undefined): number | undefined {
  const value = text ? Number(text.replace(",", ".")) : NaN;
  return Number.isFinite(value) ? value : undefined;
}

/** Both formats are in UTC unless they say otherwise. NaN when it is not a time. */
export function xmlTime(text = ""): number {
  // Nearly every time ends in Z, and the built-in parser is many times quicker.
  return text.endsWith("Z")
    ? Date.parse(text)
    : DateTime.fromISO(text.replace(" ", "T"), { zone: "utc" }).toMillis();
}
