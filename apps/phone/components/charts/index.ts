export { BarChart } from "./bar-chart";
export { dateAxis } from "./date-axis";
export { FormChart } from "./form-chart";
export { FormGauge, formZoneOf } from "./form-gauge";
export { Legend } from "./legend";
export { LineChart } from "./line-chart";
