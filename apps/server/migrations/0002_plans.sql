ALTER TABLE "goals" ADD COLUMN "target_time_sec" integer;--> statement-breakpoint
ALTER TABLE "goals" DROP COLUMN "target_fitness";--> statement-breakpoint
-- A plan's document now holds its pending changes, and the inputs that the planner's result held.
CREATE FUNCTION pg_temp.plan_document(document json, result json, pending json) RETURNS json
LANGUAGE sql STRICT AS $$
  SELECT json_build_object(
    'goalId', document #> '{goal,id}',
    'workouts', document -> 'workouts',
    'weeks', document -> 'weeks',
    'outlooks', CASE WHEN document #>> '{goal,id}' IS NULL THEN '[]'::json ELSE json_build_array(
      json_strip_nulls(json_build_object(
        'goalId', document #> '{goal,id}',
        'date', document -> 'lastDate',
        'role', 'peak',
        'formLimit', document -> 'raceFormLimit'
      ))
    ) END,
    'displaced', '[]'::json,
    'aliases', '{}'::json,
    'built', json_build_object(
      'firstOn', document -> 'firstDate',
      'lastOn', result #> '{basis,today}',
      'withOverload', document #> '{builtWith,overload}',
      'withoutRaceForm', CASE
        WHEN document #>> '{builtWith,raceFormOutOfBand}' = 'true' AND document #>> '{goal,id}' IS NOT NULL
        THEN json_build_array(document #> '{goal,id}') ELSE '[]'::json END
    ),
    'inputs', json_build_object(
      'athlete', result #> '{basis,athlete}',
      'goals', result #> '{basis,goals}',
      'availability', json_build_object(
        'weekdays', result #> '{basis,availability}',
        'exceptions', result #> '{basis,exceptions}'
      )
    ),
    'writtenFor', result #> '{basis,athlete}',
    'pins', coalesce((
      SELECT json_object_agg(key, json_build_object('minutes', value, 'exceptions', '[]'::json, 'accepted', '[]'::json))
      FROM json_each(document -> 'minutesWhenPinned')
    ), '{}'::json),
    'clearedDates', document -> 'clearedDates',
    'recordedChanges', pending
  )
$$;--> statement-breakpoint
UPDATE "plans" SET
  "document" = pg_temp.plan_document("document", "planner_result", "pending_changes"),
  "undo_document" = pg_temp.plan_document("undo_document", "undo_planner_result", "undo_pending_changes");--> statement-breakpoint
DROP FUNCTION pg_temp.plan_document;--> statement-breakpoint
ALTER TABLE "plans" DROP COLUMN "last_date";--> statement-breakpoint
ALTER TABLE "plans" DROP COLUMN "planner_result";--> statement-breakpoint
ALTER TABLE "plans" DROP COLUMN "pending_changes";--> statement-breakpoint
ALTER TABLE "plans" DROP COLUMN "undo_planner_result";--> statement-breakpoint
ALTER TABLE "plans" DROP COLUMN "undo_pending_changes";
