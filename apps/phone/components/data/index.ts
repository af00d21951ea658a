export { AthleteProvider } from "./athlete-provider";
export { DataProvider } from "./data-provider";
export { OutOfSight, TrainingProvider } from "./training-provider";
