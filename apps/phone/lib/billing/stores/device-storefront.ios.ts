export { appStore as deviceStorefront } from "./app-store";
