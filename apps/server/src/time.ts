export const MINUTE = 60_000;
export const DAY = 24 * 60 * MINUTE;

export const later = (instant: Date, milliseconds: number): Date =>
  new Date(instant.getTime() + milliseconds);
