// Imported for its effect by the tests and by their server, so that both live on the same chosen day.
import timekeeper from "timekeeper";

const A_WEDNESDAY = "2027-01-06T15:00:00Z";

const start = Date.parse(process.env.E2E_START ?? A_WEDNESDAY);
if (Number.isNaN(start)) throw new Error(`E2E_START must be an instant such as ${A_WEDNESDAY}.`);

// The first process works the shift out, and the others inherit it.
process.env.E2E_CLOCK_SHIFT_MS ??= String(start - Date.now());
timekeeper.travel(Date.now() + Number(process.env.E2E_CLOCK_SHIFT_MS));
