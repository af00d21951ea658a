export { CompletedScreen } from "./completed-screen";
export { CompletedView } from "./completed-view";
export { LoadArithmetic } from "./load-arithmetic";
export { SwimCharts } from "./swim-charts";
export { SwimLines } from "./swim-lines";
export { strokeRateOf } from "./swim-series";
export { recordingsIn } from "./use-completed";
export { inOneLine, isQuestion, sizeOf, titleOf } from "./wording";
