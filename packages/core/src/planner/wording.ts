import type { SafetyRuleId } from "./rules";
import type { GoalOutlook, RaceFormLimit, Readiness, WeekLimit } from "./schemas";

const named = (name: string, purpose: string): { name: string; purpose: string } => ({ name, purpose });

const SHARPENS = "A few short repeats that leave you wanting more.";
const TESTS =
  "Twenty minutes as hard as you can hold evenly. Start with care. It shows whether your thresholds are right.";

/** The plan in plain English: an i18next resource, used as the namespace "plan". */
export const planWording = {
  template: {
    runRecovery: named("Recovery jog", "Loosens the legs without tiring them."),
    runEasy: named("Easy run", "Builds endurance at a pace where you can talk."),
    runWalk: named("Run and walk", "Walk the recoveries: they let legs and tendons get used to running."),
    runLong: named("Long run", "Teaches your legs to keep going. Slow is right."),
    runTempo: named("Tempo run", "Comfortably hard running that builds stamina."),
    runCruise: named("Cruise intervals", "Raises the pace that you can hold for an hour."),
    runSpeed: named("Fast intervals", "Short, fast repeats for aerobic power and a lively stride."),
    runRacePace: named("Race-pace repeats", "Makes the effort of race day feel familiar."),
    runRehearsal: named("Race rehearsal run", "Long, steady blocks. Try out your race shoes and fuel."),
    runOpeners: named("Shake-out run", "A few quick minutes to wake the legs."),
    brickRun: named("Run off the bike", "Start straight after the ride, so your legs learn the change."),
    walk: named("Brisk walk", "Fast enough to breathe deeper. It builds fitness without the pounding."),
    runStrides: named(
      "Easy run with strides",
      "Strides are quick and relaxed, by feel. They are not sprints.",
    ),
    runMediumLong: named("Medium-long run", "A second dose of endurance in the week. Keep it easy."),
    runBackToBack: named(
      "Back-to-back run",
      "With the long run, it teaches you to keep going on tired legs.",
    ),
    runLongHike: named(
      "Long run with walking",
      "Time on your feet. Eat on the walks, and take them on the climbs.",
    ),
    runLongTempo: named("Long run with tempo", "Mostly easy, with firm blocks once your legs are tired."),
    runLongRacePace: named(
      "Long run with race pace",
      "Race effort on tired legs. Try out your race shoes and fuel.",
    ),
    runFastFinish: named(
      "Long run, fast finish",
      "Easy for most of the way, then race effort on tired legs.",
    ),
    runSharpener: named("Sharpening run", SHARPENS),
    runTest: named("Running threshold test", TESTS),

    bikeRecovery: named("Recovery spin", "Light pedalling that helps you recover."),
    bikeEndurance: named("Endurance ride", "Steady riding that builds your aerobic base."),
    bikeLong: named("Long ride", "Time in the saddle. Practise eating and drinking."),
    bikeTempo: named("Tempo ride", "Firm, even blocks that build stamina."),
    bikeThreshold: named("Threshold intervals", "Raises the effort that you can hold for an hour."),
    bikePower: named("Power intervals", "Hard minutes that lift your ceiling for hills and surges."),
    bikeRacePace: named("Time-trial efforts", "Race effort, held in your race position."),
    bikeRehearsal: named("Race rehearsal ride", "Long, steady blocks with your race kit and fuel."),
    bikeOpeners: named("Pre-race spin", "Wakes the legs and checks the bike."),
    bikeLongTempo: named(
      "Long ride with tempo",
      "Firm blocks late in the ride, at or just above race effort. Eat as you will on the day.",
    ),
    bikeLongRacePace: named(
      "Long ride with race effort",
      "Race effort on tired legs, with your race position and fuel.",
    ),
    bikeSharpener: named("Sharpening ride", SHARPENS),
    bikeTest: named("Cycling threshold test", TESTS),

    mtbRecovery: named("Easy gravel spin", "Flat, smooth ground and light gears."),
    mtbTrail: named("Trail ride", "Easy on the climbs, with time to practise corners and descents."),
    mtbLong: named("Long trail ride", "Hours off road. Practise eating on rough ground."),
    mtbTempo: named("Steady climbs", "Seated climbing at a firm, even effort."),
    mtbClimbs: named("Hill repeats", "Climb at threshold and recover on the way down."),
    mtbBursts: named("Trail bursts", "Short, hard kicks for steep ramps and passing."),
    mtbRaceLaps: named("Race laps", "Hold your lines on a technical loop at race effort."),
    mtbRehearsal: named("Marathon rehearsal", "Long, steady blocks on ground like the course."),
    mtbOpeners: named("Pre-race ride", "Wakes the legs. Check tyres and brakes."),
    mtbLongTempo: named("Long ride with climbs", "Firm climbs late in the ride, on ground like the course."),
    mtbSharpener: named("Sharpening trail ride", SHARPENS),
    mtbTest: named("Climbing threshold test", TESTS),

    swimTechnique: named(
      "Technique swim",
      "Short, relaxed repeats. Think of one part of your stroke in each.",
    ),
    swimAerobic: named("Aerobic swim", "Even repeats with short rests, for endurance and a steady stroke."),
    swimLong: named("Long swim", "Long repeats that teach you to hold your stroke when tired."),
    swimTempo: named("Strong repeats", "Firm, smooth swimming that builds stamina."),
    swimThreshold: named("Threshold set", "Hold the same time on every repeat."),
    swimSpeed: named("Speed set", "Short, fast repeats with rest enough to keep good form."),
    swimRacePace: named("Race-pace set", "Makes the rhythm of race day feel familiar."),
    swimRehearsal: named("Race rehearsal swim", "Long, steady repeats. Practise sighting."),
    swimOpeners: named("Pre-race swim", "A few quick lengths to keep your feel for the water."),
    swimFirstLengths: named(
      "First lengths",
      "Short, calm repeats with plenty of rest. Stop early if your stroke falls apart.",
    ),
    swimLongTempo: named(
      "Long swim with race effort",
      "Long, steady repeats on tired arms. Practise sighting and feeding.",
    ),
    swimSharpener: named("Sharpening swim", SHARPENS),
    swimTest: named(
      "Swimming threshold test",
      "Time a 400 and a 200, each as fast as you can hold. Half the gap is your threshold pace per 100.",
    ),

    skiRecovery: named("Easy glide", "Flat tracks and relaxed technique."),
    skiDistance: named("Distance ski", "Easy skiing that builds endurance. Roller skis do as well."),
    skiLong: named("Long ski", "Hours on skis. Take the hills slowly and practise drinking."),
    skiDoublePoling: named("Double-poling blocks", "Firm poling that builds stamina in arms and trunk."),
    skiThreshold: named("Threshold intervals", "Rolling ground at the effort that you can hold for an hour."),
    skiUphill: named("Uphill intervals", "Hard climbs for aerobic power. Glide back down to recover."),
    skiRacePace: named("Race-pace laps", "Race effort, with smooth changes of technique."),
    skiRehearsal: named("Race rehearsal ski", "Long, steady blocks with your race skis and fuel."),
    skiOpeners: named("Pre-race ski", "Wakes the body and tests the wax."),
    skiRoller: named("Roller ski", "Easy skiing on wheels. Hiking uphill with poles does as well."),
    skiRollerLong: named("Long roller ski", "Hours on wheels, or on foot with poles. Practise drinking."),
    skiLongTempo: named(
      "Long ski with tempo",
      "Firm blocks late in the workout. Hold your technique, and eat as you will on the day.",
    ),
    skiSharpener: named("Sharpening ski", SHARPENS),
    skiTest: named("Skiing threshold test", TESTS),

    race: named("Race", "Its time and load are rough estimates, not a prediction."),
  },

  reason: {
    longDay:
      "Your longest workout of the week in this sport. Long workouts do most to prepare you for the distance.",
    secondLong: "Two long days in a row give the distance of one very long run, at less risk.",
    longAndHard: "Your long workout holds some hard work, since the race will ask for it when you are tired.",
    hardDay: "One of the week's few hard days, with no hard work on either side.",
    hardWork: "A little hard work lifts what easy training builds.",
    raceSpecific: "The race is near, so the hard work now looks like the race.",
    test: "It takes the place of a hard day. Your zones and loads are only as good as your thresholds.",
    endurance: "Easy training adds fitness at little cost, so it makes up most of the plan.",
    afterHardDay: "It follows a demanding day, so it stays easy while you absorb that work.",
    beforeLongDay: "Kept short and easy, so that you are fresh for tomorrow's long workout.",
    brick: "It follows today's ride, as the run does on race day.",
    firstSteps: "Your body is still getting used to this sport, so it comes in short pieces.",
    walk: "Walking adds fitness while your legs get used to running.",
    crossTraining: "Another sport adds fitness and spreads the strain.",
    dryLand:
      "The race is months away, so this needs no snow. Running and cycling make good cross-training until then.",
    recoveryWeek: "This is a recovery week: less strain lets your body catch up.",
    illness: "You are down as ill on this day. Rest instead.",
    afterIllness: "You are coming back from illness, so training builds up gently.",
    injury: "It keeps you fit while your injury heals. Stop if it hurts.",
    comeback: "You are back after a break from this sport, so the first week is easy.",
    beforeRace: "Kept easy, because a race is only days away.",
    afterRace: "Kept easy while you recover from your race.",
    taper: "Less training sheds fatigue, while the routine keeps you sharp.",
    sharpener: "A little hard work keeps you sharp while the volume falls.",
    opener: "A short workout on the eve of the race keeps you from feeling flat.",
    tired: "You carry a lot of fatigue, so today is lighter than planned.",
    yourChoice: "You changed this workout.",
    goalRace: "A day that this plan is built for.",
    tuneUpRace: "A race on the way to your goal, with lighter days around it.",
    // Stored plans may still hold these.
    longMoved: "Your usual long day is short of time this week, so the long workout is here.",
    balance: "It keeps swimming, cycling and running in balance.",
    otherSport: "You have a race in this sport soon.",
  },

  weekLimit: {
    time: "With more time or more days, this week would hold more training.",
    growth: "Longer or more frequent workouts would be more than your body is ready for.",
    form: "More training this week would leave you too tired.",
    ceiling: "This is as much training as your event has use for at this stage.",
    recovery: "A recovery week lets your body absorb the training.",
    illness: "Getting well comes first. Missed training is not made up.",
    race: "This week is lighter because of a race.",
  } satisfies Record<WeekLimit, string>,

  raceFormLimit: {
    fitness:
      "Only stopping almost altogether could lift your form to +5, if anything could. A light routine serves you better.",
    time: "You will be more rested than is ideal. More training in the last days would not fit your time, or would not be wise.",
    illness:
      "Coming back gently from illness or injury leaves you more rested than is ideal. That is the safe choice.",
  } satisfies Record<RaceFormLimit, string>,

  readiness: {
    ready: "This plan builds the long workouts and the weekly training that your event asks.",
    nearly: "This plan falls a little short of what your event asks. Start gently, and aim to finish.",
    outOfReach: "This event is out of reach in the time that you have. The plan builds as far as is safe.",
  } satisfies Record<Readiness["verdict"], string>,

  goalRole: {
    peak: "It has its own build and taper.",
    sharedPeak: "It is too close to your previous goal for a new build, so the two share a peak.",
    tuneUp: "You train through it, with a few lighter days on either side.",
  } satisfies Record<GoalOutlook["role"], string>,

  targetTime: {
    used: "Your target time sets the pace of your race-pace work.",
    tooFast:
      "Your target time is far beyond what your thresholds show, so race-pace work follows your thresholds.",
    byEffort:
      "Race-like work goes by the effort that you can hold for your target time. For a run or a swim, pace guidance gives it as a pace.",
  } satisfies Record<NonNullable<GoalOutlook["targetTime"]>, string>,

  rule: {
    injury: "Your injury rules out this sport on that day.",
    illness: "Illness calls for rest, and then a few short, easy days.",
    comeback: "After ten days or more without this sport, the first week back should be short and easy.",
    afterRace: "Your body is still recovering from a race.",
    beforeRace: "So close to a race, this would leave you tired at the start.",
    formFloor: "This would take your form to −30 or below, which is more fatigue than you can absorb.",
    lowForm: "Hard work would fall on a day when you are too tired for it, with form below −25.",
    newRunner: "While you are new to running, runs should be easy and never two days in a row.",
    hardDays: "Hard workouts need an easier day between them, and so do a hard run and a long run.",
    longestWorkout: "This is a big step beyond your longest recent workout in this sport.",
    weeklyRunning: "The week would hold much more running than your legs are used to.",
    runsAWeek: "The week would hold more runs than your legs are used to.",
    weeklyTraining: "The week would hold much more training than you are used to.",
  } satisfies Record<SafetyRuleId, string>,

  cause: {
    lessTime: "You have less time that day.",
    moreTime: "You have more time that day.",
    illness: "You are ill that day.",
    afterIllness: "You are coming back from illness.",
    injury: "It works around your injury.",
    well: "You are no longer down as ill or injured.",
    sports: "The sports that are possible that day changed.",
    comeback: "You are coming back from a break.",
    race: "It makes room for a race.",
    goal: "Your goals changed.",
    thresholds: "Your thresholds or guidance changed.",
    preferences: "Your profile or preferred days changed.",
    yourEdit: "It fits around a workout that you moved, changed or skipped.",
    missedTraining: "You trained less than planned, so the plan builds from where you are.",
    extraTraining: "You trained more than planned, so the plan builds from where you are.",
    runGrowth: "Runs grow by at most a tenth from your longest recent one.",
    otherDays: "It follows from the changes to other days.",
  },
};

export type TemplateId = keyof typeof planWording.template;
export type Reason = keyof typeof planWording.reason;
export type Cause = keyof typeof planWording.cause;
