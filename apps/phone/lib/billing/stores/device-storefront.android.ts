export { playStore as deviceStorefront } from "./play-store";
