import type { ImportQuestion, SkippedItem } from "@tlp/core";

import type { ImportRow } from "./tables";

const MOST_LISTED = 500;
/** An archive's thousands of photos must not crowd out its one damaged ride. */
const MOST_LISTED_FOR_A_REASON = 100;
/** Further ones are asked once these are answered. */
const MOST_QUESTIONS = 20;

export type Tally = Pick<
  ImportRow,
  "added" | "joined" | "skippedCount" | "waitingCount" | "skipped" | "questions"
>;

/** A copy, to count on. */
export function tallyOf({ added, joined, skippedCount, waitingCount, skipped, questions }: Tally): Tally {
  return { added, joined, skippedCount, waitingCount, skipped: [...skipped], questions: [...questions] };
}

const topicOf = (question: ImportQuestion): string =>
  question.kind === "sport" ? `sport ${question.name}` : question.kind;

export function countSkip(
  tally: Tally,
  { name, reason }: SkippedItem,
  questions: ImportQuestion[] = [],
): void {
  const waits = questions.length > 0;
  tally.skippedCount += 1;
  if (waits) tally.waitingCount += 1;
  const alike = tally.skipped.filter((other) => other.reason === reason).length;
  if (tally.skipped.length < MOST_LISTED && alike < MOST_LISTED_FOR_A_REASON)
    tally.skipped.push({ name, reason, waits });
  for (const question of questions) {
    const isAsked = tally.questions.some((other) => topicOf(other) === topicOf(question));
    if (!isAsked && tally.questions.length < MOST_QUESTIONS) tally.questions.push(question);
  }
}

/** What waited is counted afresh when it is read again. */
export function withoutWaiting(tally: Tally): Tally {
  return {
    ...tallyOf(tally),
    skippedCount: tally.skippedCount - tally.waitingCount,
    waitingCount: 0,
    skipped: tally.skipped.filter(({ waits }) => !waits),
    questions: [],
  };
}
