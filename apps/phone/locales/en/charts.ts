export const charts = {
  seriesSummary: "{{name}} starts at {{first}} and ends at {{last}}, ranging from {{low}} to {{high}}.",
  summary: "{{label}}, {{from}} to {{to}}. {{series}}",
  formChart: "Fitness, fatigue and form",
  raceBand: "Race form",
  floorBand: "Overload",
  estimatedBand: "Estimated training",
  gauge: "Form {{form}}: {{state}}. Fitness {{fitness}}, fatigue {{fatigue}}.",
  state: {
    overloaded: "Overloaded",
    building: "Building fitness",
    steady: "Steady",
    fresh: "Fresh",
    idle: "Losing fitness",
  },
} as const;
