export const today = {
  greeting: { morning: "Good morning", afternoon: "Good afternoon", evening: "Good evening" },
  log: "Log workout",
  overload: {
    title: "Today may be too much",
    message:
      "Today's training would take your form to {{form}}. At {{floor}} or below, fatigue is building faster than you can absorb it. Shorten, move or skip it.",
  },
  rest: {
    title: "Rest day",
    message: "Nothing is planned. Rest is when training turns into fitness.",
    next: "Up next · {{date}}",
  },
  alsoToday: "Also today",
  firstGoal: {
    title: "What are you training for?",
    message: "Set a goal, and get a plan that fits your week and brings you to its start line in form.",
    action: "Set a goal",
  },
  nextGoal: {
    title: "Ready for the next one?",
    message:
      "Your plan has no goal ahead. Set the next one, and it starts from the fitness that you have now.",
    action: "Set your next goal",
  },
  unloaded: {
    title: "Your plan has not loaded yet",
    message: "{{name}} is on {{date}}. Its plan needs a connection to reach this phone.",
    action: "Load the plan",
  },
  form: {
    title: "Your form",
    untrained: "Log your first workout, and your fitness, fatigue and form start to show here.",
    overloaded: "You are carrying more fatigue than is safe. Take easy days until it eases.",
    building: "You are tired from training, which is how fitness is built. Sleep and eat well.",
    steady: "Your training and your recovery are in balance.",
    fresh: "You are rested and ready to perform.",
    idle: "You are very rested, and fitness fades without training.",
  },
  week: {
    title: "This week",
    progress: "Load {{done}} of {{total}}",
    done: "Done",
    toDo: "To do",
    day: "{{day}}: {{done}} done, {{toDo}} to do.",
  },
} as const;
