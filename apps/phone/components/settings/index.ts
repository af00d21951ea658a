export { ProfileEditorScreen } from "./profile-editor-screen";
export { SettingsScreen } from "./settings-screen";
