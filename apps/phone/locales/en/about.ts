export const about = {
  section: "About",
  title: "Health and method",
  rowDetail: "What the plan rests on, and what it cannot know",
  terms: "Terms of use",
  privacy: "Privacy policy",
  agreement: "By continuing you accept the terms of use. The privacy policy says how your data is handled.",
  medical: {
    title: "Not medical advice",
    short:
      "This app gives training guidance, not medical advice. Check with a doctor before you start, and before any decision about your health.",
    stop: "Stop and get medical help if you have chest pain, feel faint or are unusually short of breath. Do not train with a fever or through pain.",
  },
  method: {
    title: "How the numbers are made",
    load: "A workout's load is its hours × intensity² × 100, where intensity is your heart rate, power or pace against your own threshold, or else an estimate from how hard it felt.",
    form: "Fitness is a 42-day average of daily load, and fatigue a 7-day one. Form is fitness minus fatigue.",
    limits:
      "These are estimates from what you and your devices report, and they diagnose nothing. The 42 and 7 days are coaching conventions, and the plans have not been tested in a study.",
  },
  sources: {
    title: "Sources",
    intensity: "Mostly easy training",
    taper: "The taper",
    runGrowth: "How fast long runs grow",
    zones: "Training zones",
  },
  data: {
    title: "Your data",
    kept: "Your account holds your e-mail address, profile, goals, plan, workouts, subscription and any health data that you sync. They are used to plan your training. No position is stored, and the app has no advertising or analytics.",
    rights: "You can export all of it, or delete your account, in Settings.",
  },
} as const;
