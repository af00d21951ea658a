export { overlayCompleted, recordSettingOf } from "./completed";
export { overlay, type TrainingReplies } from "./training";
