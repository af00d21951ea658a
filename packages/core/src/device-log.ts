import { z } from "zod";

export const MAX_LOG_LINES = 200;
const MAX_LINE_CHARS = 240;

/** Each line starts with its instant in UTC, so lines sort by time. */
export const logLinesSchema = z.array(z.string().max(MAX_LINE_CHARS)).max(MAX_LOG_LINES);

export interface DeviceLog {
  /** `event` is fixed text, such as "health sync failed". It must hold nothing of the athlete's. */
  write(event: string, cause?: unknown): void;
  /** Takes in another device's lines. Those that are already here are not repeated. */
  merge(lines: string[]): void;
  /** Oldest first. */
  read(): Promise<string[]>;
  clear(): void;
}

interface DeviceLogOptions {
  storage: {
    getItem(key: string): Promise<string | null>;
    setItem(key: string, text: string): Promise<void>;
  };
  key: string;
  now: () => number;
}

/** A message can quote what it failed on, so data, quotations, addresses, paths and figures are left out. */
function withoutData(message: string): string {
  return message
    .slice(0, MAX_LINE_CHARS)
    .replace(/[{["“].*/s, "…")
    .replace(/\S*[\d@/]\S*/g, "#");
}

function describe(cause: unknown): string {
  const { name, code, error, status, field, message = cause } = Object(cause) as Record<string, unknown>;
  const labels = [name, code, error, status, field].filter((label) =>
    ["string", "number"].includes(typeof label),
  );
  // The server's refusals speak of the athlete's training, and their code says enough.
  const words = typeof message === "string" && error === undefined ? withoutData(message) : "";
  return [...labels, words].join(" ").trim();
}

const oneLine = (text: string): string => text.replace(/\s+/g, " ").slice(0, MAX_LINE_CHARS);
const withoutInstant = (line = ""): string => line.slice(line.indexOf(" "));

/** The last things that went wrong on a device, kept on it. No call throws, even when storage fails. */
export function createDeviceLog({ storage, key, now }: DeviceLogOptions): DeviceLog {
  let latest: Promise<string[]> | undefined;

  const read = (): Promise<string[]> =>
    (latest ??= storage.getItem(key).then(
      (text) => (text ? text.split("\n") : []),
      () => [],
    ));

  function change(edit: (lines: string[]) => string[]): void {
    latest = read().then(async (before) => {
      const lines = edit(before).slice(-MAX_LOG_LINES);
      // With a full disk the lines stay in memory, and can still be shared.
      await storage.setItem(key, lines.join("\n")).catch(() => undefined);
      return lines;
    });
  }

  return {
    read,
    write(event, cause) {
      const because = cause === undefined ? "" : `: ${describe(cause)}`;
      const line = oneLine(`${new Date(now()).toISOString()} ${event}${because}`);
      // Of a failure that keeps repeating, the first and the last are kept, so that it pushes nothing out.
      const repeats = (other?: string): boolean => withoutInstant(other) === withoutInstant(line);
      change((lines) => [
        ...(repeats(lines.at(-1)) && repeats(lines.at(-2)) ? lines.slice(0, -1) : lines),
        line,
      ]);
    },
    merge: (others) => change((lines) => [...new Set([...lines, ...others.map(oneLine)])].sort()),
    clear: () => change(() => []),
  };
}
