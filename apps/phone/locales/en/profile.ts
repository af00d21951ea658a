export const profile = {
  /** `title` asks, in onboarding; `name` labels the same editor in Settings. */
  topic: {
    sports: {
      title: "What do you train for?",
      name: "Sports",
      subtitle: "Choose all that apply.",
    },
    crossTraining: {
      title: "Glad to do other sports?",
      name: "Cross-training",
      subtitle:
        "The plan may use these to add fitness with less strain, and in place of snow. Choosing none is fine.",
    },
    body: {
      title: "About you",
      name: "Birth year and weight",
      subtitle: "Your age sets how much recovery the plan gives you.",
    },
    heart: {
      title: "Your heart rates",
      name: "Heart rates",
      subtitle: "Your zones and the load of each workout are worked out from these.",
    },
    performance: {
      title: "Power and pace",
      name: "Power, pace and guidance",
      subtitle: "Leave out what you do not know. Heart rate is enough for a good plan.",
    },
    background: {
      title: "Your recent training",
      name: "Training before you joined",
      subtitle:
        "A usual week in the six weeks before you joined. A rough answer will do. Leave a sport empty to start it as a beginner.",
    },
    days: {
      title: "When can you train?",
      name: "Training days",
      subtitle: "The plan fits around these.",
    },
    zone: {
      title: "Where are you?",
      name: "Time zone",
      subtitle: "It decides when your day begins, and which day a workout belongs to.",
    },
  },
  field: {
    units: "Units",
    birthYear: "Birth year",
    weightKg: "Weight",
    restHr: "Resting heart rate",
    maxHr: "Max heart rate",
    thresholdHr: "Threshold heart rate",
    ftpW: "FTP",
    thresholdPaceSecPerKm: "Threshold running pace",
    swimPaceSecPer100m: "Threshold swimming pace",
    defaultGuidance: "Guide my workouts by",
    guidanceBySport: "{{sport}} by",
    thresholdHrBySport: "{{sport}} threshold",
    daysPerWeek: "Most training days a week",
    longDay: "Long workout day",
    restDay: "Rest day",
    timeZone: "Time zone",
  },
  hint: {
    restHr: "Count your pulse for a minute when you wake.",
    maxHr: "The highest you have seen in an all-out effort.",
    thresholdHr: "The highest you could hold for about an hour.",
    ftpW: "Optional. The power you could hold for an hour on the bike.",
    thresholdPaceSecPerKm: "Optional. The pace you could hold for an hour, as minutes:seconds.",
    swimPaceSecPer100m: "Optional. Your pace in a hard 1,500 m, as minutes:seconds.",
    thresholdHrBySport: "Optional, where it differs from the one above.",
    thresholdHrOnBike: "Optional. For most people it is 5–10 beats lower than on foot.",
    weeklyHours: "If you leave it empty, a usual workout counts as {{minutes}} minutes.",
  },
  background: {
    triathlon: {
      sessions: "Triathlon workouts a week",
      weeklyHours: "Hours of triathlon training a week",
      longestMin: "Longest triathlon workout",
    },
    run: { sessions: "Runs a week", weeklyHours: "Hours of running a week", longestMin: "Longest run" },
    bike: { sessions: "Rides a week", weeklyHours: "Hours of cycling a week", longestMin: "Longest ride" },
    mtb: {
      sessions: "Mountain bike rides a week",
      weeklyHours: "Hours of mountain biking a week",
      longestMin: "Longest mountain bike ride",
    },
    swim: { sessions: "Swims a week", weeklyHours: "Hours of swimming a week", longestMin: "Longest swim" },
    xcski: {
      sessions: "Ski workouts a week",
      weeklyHours: "Hours of skiing a week",
      longestMin: "Longest ski workout",
    },
  },
  sameGuidance: "Same",
  unmeasured: {
    power: "It goes by heart rate until you enter an FTP.",
    pace: "It goes by heart rate until you enter that pace.",
  },
  guidanceHint: {
    hr: "Works for every sport.",
    power: "For riding, once you have entered an FTP. Everything else goes by heart rate.",
    pace: "For running and swimming, once you have entered that pace. Everything else goes by heart rate.",
    cadence: "Targets are shown as cadence, and load is still worked out from heart rate.",
  },
  units: { metric: "Metric", imperial: "Imperial" },
  anyDay: "Any",
  zone: {
    search: "Search for a city or country",
    device: "This phone’s time zone",
    none: "No time zone found. Try the country, or its largest city.",
  },
  useDeviceZone: "Use {{zone}}",
  heartHelp: {
    open: "I do not know these",
    title: "Finding your heart rates",
    rest: "Count your pulse for a minute when you wake. It sets none of your zones, so {{restHr}} will do until then.",
    max: "With no test, your age gives an estimate. It is often 10 beats out either way, so trust your watch if it has shown a higher figure.",
    threshold:
      "For most people this is just under 90% of their max. To measure it, warm up, then go as hard as you can hold for 30 minutes. Your average over the last 20 is your threshold.",
    caution:
      "Ask a doctor before an all-out test if you are new to training, have a heart condition or take medicine that slows your pulse. You can change these figures in Settings at any time.",
    estimate: "Use max {{maxHr}} and threshold {{thresholdHr}}",
  },
  onboarding: {
    step: "Step {{step}} of {{steps}}",
    weekSubtitle: "The most minutes you can give each day. The plan never asks for more, and often for less.",
    signOut: "Sign out",
  },
} as const;
