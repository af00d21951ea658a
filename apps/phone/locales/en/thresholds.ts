export const thresholds = {
  title: "Threshold history",
} as const;
