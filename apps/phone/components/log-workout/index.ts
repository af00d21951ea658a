export { CorrectScreen } from "./correct-screen";
export { LogScreen } from "./log-screen";
export { MarkDoneButton } from "./mark-done-button";
