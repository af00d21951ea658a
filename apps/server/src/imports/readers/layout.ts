import type { Reading, ReadingSettings } from "./reading";

export type Row = string[];

/** May throw `Unreadable`, which skips only that row. */
export type RowReader = (row: Row) => Reading;

/** One service's CSV. Given a header that is its own, it returns the way to read the rows under it. */
export type Layout = (header: Row) => ((rows: Row[], settings: ReadingSettings) => RowReader) | undefined;
