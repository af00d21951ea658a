export { CalendarFeedSection } from "./calendar-feed-section";
export { ImportButton } from "./import-button";
export { ImportScreen, ImportStep } from "./import-screen";
export { WorkoutFileButton } from "./workout-file-button";
