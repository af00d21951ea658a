CREATE TABLE "outdated_records" (
	"user_id" uuid PRIMARY KEY NOT NULL
);
--> statement-breakpoint
CREATE TABLE "recording_streams" (
	"user_id" uuid NOT NULL,
	"record_id" uuid NOT NULL,
	"kind" text NOT NULL,
	"position" integer NOT NULL,
	"items" text NOT NULL,
	CONSTRAINT "recording_streams_user_id_record_id_kind_position_pk" PRIMARY KEY("user_id","record_id","kind","position")
);
--> statement-breakpoint
ALTER TABLE "outdated_records" ADD CONSTRAINT "outdated_records_user_id_accounts_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."accounts"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "recording_streams" ADD CONSTRAINT "recording_streams_user_id_accounts_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."accounts"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "recording_streams" ADD CONSTRAINT "recording_streams_recording_fk" FOREIGN KEY ("user_id","record_id") REFERENCES "public"."recordings"("user_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "recordings" ADD COLUMN "deleted" jsonb, ADD COLUMN "import_ids" uuid[];--> statement-breakpoint
ALTER TABLE "completed_workouts"
	ADD COLUMN "label" text,
	ADD COLUMN "start_is_guess" boolean NOT NULL DEFAULT false,
	ADD COLUMN "effort" integer,
	ADD COLUMN "doubts" jsonb NOT NULL DEFAULT '[]',
	ADD COLUMN "planned" jsonb,
	ADD COLUMN "other_days" date[],
	ADD COLUMN "record_ids" uuid[] NOT NULL DEFAULT '{}';--> statement-breakpoint
ALTER TABLE "completed_workouts"
	ALTER COLUMN "start_is_guess" DROP DEFAULT,
	ALTER COLUMN "doubts" DROP DEFAULT,
	ALTER COLUMN "record_ids" DROP DEFAULT;--> statement-breakpoint
ALTER TABLE "profiles"
	ADD COLUMN "background" jsonb NOT NULL DEFAULT '[]',
	ADD COLUMN "days_per_week" integer,
	ADD COLUMN "cross_training" jsonb NOT NULL DEFAULT '[]';--> statement-breakpoint
ALTER TABLE "profiles" ALTER COLUMN "background" DROP DEFAULT, ALTER COLUMN "cross_training" DROP DEFAULT;--> statement-breakpoint

-- Samples and lengths move to pieces of 4,000.
INSERT INTO "recording_streams"
SELECT r.user_id, r.id, kind, piece.position, piece.items
FROM "recordings" r, unnest(ARRAY['samples', 'lengths']) kind, LATERAL (
	SELECT (place - 1) / 4000 AS position, '[' || string_agg(item::text, ',' ORDER BY place) || ']' AS items
	FROM json_array_elements(r.streams -> kind) WITH ORDINALITY listed (item, place)
	GROUP BY 1
) piece
WHERE r.streams IS NOT NULL;--> statement-breakpoint
ALTER TABLE "recordings" DROP COLUMN "streams";--> statement-breakpoint

-- Each workout keeps the planned one that it completes, and lists its records.
UPDATE "completed_workouts" w SET planned = p.workout::jsonb
FROM (
	SELECT user_id, json_array_elements(document -> 'workouts') AS workout FROM "plans"
	UNION ALL
	SELECT user_id, json_array_elements(workouts) FROM "archived_workouts"
) p
WHERE p.user_id = w.user_id AND p.workout ->> 'id' = w.planned_id::text;--> statement-breakpoint
UPDATE "completed_workouts" w SET
	other_days = CASE WHEN planned_date <> date THEN ARRAY[planned_date] END,
	record_ids = ARRAY(
		SELECT r.id FROM "recordings" r WHERE r.user_id = w.user_id AND r.workout_id = w.id
		ORDER BY r.source <> w.source, r.id <> w.id, r.id
	);--> statement-breakpoint

-- A record gains its day and the athlete's word on it. A Mark done was a plain one if it has the planned length.
UPDATE "recordings" r SET summary = (r.summary - 'sampleCount')
	|| jsonb_build_object('date', w.date + CASE
		WHEN w.correction -> 'start' IS NULL THEN 0
		ELSE round(extract(epoch FROM r.start - w.start) / 86400)::int END)
	|| CASE WHEN r.source = 'manual' AND r.summary ->> 'plannedId' IS NOT NULL THEN jsonb_build_object(
		'startIsGuess', true,
		'asPlanned', r.summary ->> 'distanceM' IS NULL AND coalesce(abs(
			(r.summary ->> 'durationSec')::int - least(36000, (w.planned ->> 'durationMin')::int * 60
				- (SELECT coalesce(sum((i ->> 'restSec')::int), 0) FROM jsonb_array_elements(w.planned -> 'intervals') i))
		) <= 30 OR w.planned IS NULL, true)) ELSE '{}' END
	|| CASE WHEN w.is_guess OR r.source <> 'manual' OR r.summary ->> 'plannedId' IS NULL THEN jsonb_build_object('word',
		CASE WHEN w.correction <> '{}' THEN jsonb_build_object('correction', w.correction) ELSE '{}' END
		|| CASE
			WHEN w.correction -> 'start' IS NOT NULL THEN jsonb_build_object('date', w.date)
			WHEN w.planned_date < w.date AND w.correction -> 'sport' IS NULL THEN jsonb_build_object('link', w.planned_id)
			ELSE '{}' END) ELSE '{}' END
FROM "completed_workouts" w
WHERE w.user_id = r.user_id AND w.id = r.workout_id;--> statement-breakpoint
DROP INDEX "completed_workouts_user_id_planned_date_index";--> statement-breakpoint
DROP INDEX "recordings_user_id_workout_id_index";--> statement-breakpoint
ALTER TABLE "completed_workouts" DROP COLUMN "planned_date", DROP COLUMN "is_guess", DROP COLUMN "correction";--> statement-breakpoint
CREATE INDEX "completed_workouts_user_id_index" ON "completed_workouts" USING btree ("user_id") WHERE "completed_workouts"."other_days" is not null;--> statement-breakpoint

-- Thresholds count from a local day, and the first FTP or pace also covers the entries before it.
WITH zones AS MATERIALIZED (SELECT lower(name) AS name FROM pg_timezone_names)
UPDATE "profiles" p SET thresholds = (
	SELECT jsonb_agg(
		entry
		|| jsonb_build_object('guidanceBySport', '{}'::jsonb, 'thresholdHrBySport', '{}'::jsonb, 'date', (
			(entry ->> 'from')::timestamptz
				AT TIME ZONE coalesce((SELECT min(name) FROM zones WHERE name = lower(p.time_zone)), 'UTC'))::date)
		|| coalesce((
			SELECT jsonb_object_agg(field, earliest.value)
			FROM unnest(ARRAY['ftpW', 'thresholdPaceSecPerKm', 'swimPaceSecPer100m']) field, LATERAL (
				SELECT other -> field AS value, other_place
				FROM jsonb_array_elements(p.thresholds) WITH ORDINALITY others (other, other_place)
				WHERE other ->> field IS NOT NULL ORDER BY other_place LIMIT 1
			) earliest
			WHERE earliest.other_place > place
		), '{}')
		ORDER BY place)
	FROM jsonb_array_elements(p.thresholds) WITH ORDINALITY entries (entry, place)
);--> statement-breakpoint
INSERT INTO "outdated_records" SELECT DISTINCT user_id FROM "completed_workouts";
