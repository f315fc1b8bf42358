CREATE TABLE "assignments" (
	"shop_id" uuid NOT NULL,
	"job_id" uuid NOT NULL,
	"number" integer NOT NULL,
	"staff_id" uuid NOT NULL,
	"since" timestamp (3) with time zone NOT NULL,
	"until" timestamp (3) with time zone,
	CONSTRAINT "assignments_job_id_number_pk" PRIMARY KEY("job_id","number")
);
--> statement-breakpoint
CREATE TABLE "job_events" (
	"shop_id" uuid NOT NULL,
	"job_id" uuid NOT NULL,
	"number" integer NOT NULL,
	"kind" text NOT NULL,
	"at" timestamp (3) with time zone NOT NULL,
	"received_at" timestamp (3) with time zone NOT NULL,
	"by_id" uuid,
	"assignment" integer NOT NULL,
	"assignee_id" uuid NOT NULL,
	"status" text NOT NULL,
	"note" text,
	"address" text NOT NULL,
	"lat" double precision NOT NULL,
	"lng" double precision NOT NULL,
	"scheduled_at" timestamp (3) with time zone NOT NULL,
	"ticket_id" uuid,
	CONSTRAINT "job_events_job_id_number_pk" PRIMARY KEY("job_id","number")
);
--> statement-breakpoint
CREATE TABLE "shift_proofs" (
	"shift_id" uuid PRIMARY KEY NOT NULL,
	"visits" json NOT NULL,
	"absences" json NOT NULL
);
--> statement-breakpoint
ALTER TABLE "jobs" ADD COLUMN "done_note" text;--> statement-breakpoint
ALTER TABLE "jobs" ADD COLUMN "late_move" json;--> statement-breakpoint
ALTER TABLE "assignments" ADD CONSTRAINT "assignments_job" FOREIGN KEY ("shop_id","job_id") REFERENCES "public"."jobs"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "assignments" ADD CONSTRAINT "assignments_staff" FOREIGN KEY ("shop_id","staff_id") REFERENCES "public"."staff"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "job_events" ADD CONSTRAINT "job_events_job" FOREIGN KEY ("shop_id","job_id") REFERENCES "public"."jobs"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "job_events" ADD CONSTRAINT "job_events_assignee" FOREIGN KEY ("shop_id","assignee_id") REFERENCES "public"."staff"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "job_events" ADD CONSTRAINT "job_events_author" FOREIGN KEY ("shop_id","by_id") REFERENCES "public"."staff"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "job_events" ADD CONSTRAINT "job_events_ticket" FOREIGN KEY ("shop_id","ticket_id") REFERENCES "public"."tickets"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "shift_proofs" ADD CONSTRAINT "shift_proofs_shift_id_shifts_id_fk" FOREIGN KEY ("shift_id") REFERENCES "public"."shifts"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "assignments_by_staff" ON "assignments" USING btree ("staff_id","until");--> statement-breakpoint
CREATE INDEX "job_events_by_ticket" ON "job_events" USING btree ("ticket_id");--> statement-breakpoint
CREATE INDEX "job_events_by_time" ON "job_events" USING btree ("shop_id","at");--> statement-breakpoint
CREATE INDEX "jobs_with_late_move" ON "jobs" USING btree ("shop_id") WHERE "jobs"."late_move" is not null;--> statement-breakpoint
-- What 0.1.0 did on a database of 0.2.0 is only in "moved_at", so both sources are read.
WITH "steps" AS (
	SELECT "id", "job_id", "assignee_id", "ticket_id", "status", "lat", "lng", "scheduled_at", "since", "changed_by"
	FROM "job_spells"
	UNION ALL
	SELECT "step"."place" - 10, "jobs"."id", "jobs"."assignee_id",
		coalesce("next"."ticket_id", "jobs"."ticket_id"), "step"."status",
		coalesce("next"."lat", "jobs"."lat"), coalesce("next"."lng", "jobs"."lng"),
		coalesce("next"."scheduled_at", "jobs"."scheduled_at"), "move"."at", NULL
	FROM "jobs"
	CROSS JOIN unnest(ARRAY['assigned', 'en_route', 'on_site', 'done', 'cancelled']) WITH ORDINALITY AS "step" ("status", "place")
	CROSS JOIN LATERAL (SELECT ("moved_at" ->> "step"."status")::timestamptz) AS "move" ("at")
	LEFT JOIN LATERAL (
		SELECT * FROM "job_spells" WHERE "job_id" = "jobs"."id" AND "since" >= "move"."at" ORDER BY "since", "id" LIMIT 1
	) AS "next" ON true
	WHERE "move"."at" IS NOT NULL AND NOT EXISTS (
		SELECT FROM "job_spells" WHERE "job_id" = "jobs"."id" AND "status" = "step"."status" AND "since" = "move"."at"
	)
), "events" AS (
	SELECT *, row_number() OVER "job" AS "number", CASE
		WHEN "assignee_id" IS DISTINCT FROM lag("assignee_id") OVER "job" THEN 'assignment'
		WHEN "status" = lag("status") OVER "job" THEN 'edit'
		WHEN "status" = 'assigned' THEN 'assignment'
		ELSE 'move'
	END AS "kind"
	FROM "steps" WINDOW "job" AS (PARTITION BY "job_id" ORDER BY "since", "id")
)
INSERT INTO "job_events" ("shop_id", "job_id", "number", "kind", "at", "received_at", "by_id", "assignment",
	"assignee_id", "status", "address", "lat", "lng", "scheduled_at", "ticket_id")
SELECT "shop_id", "job_id", "number", "kind", "since", "since", "changed_by",
	count(*) FILTER (WHERE "kind" = 'assignment') OVER (PARTITION BY "job_id" ORDER BY "number"),
	"events"."assignee_id", "events"."status", "address", "events"."lat", "events"."lng", "events"."scheduled_at", "events"."ticket_id"
FROM "events" JOIN "jobs" ON "jobs"."id" = "job_id";--> statement-breakpoint
INSERT INTO "assignments" ("shop_id", "job_id", "number", "staff_id", "since", "until")
SELECT "shop_id", "job_id", "assignment", "assignee_id",
	least(min("at"), min("scheduled_at") FILTER (WHERE "number" = 1)),
	least(
		min("at") FILTER (WHERE "status" IN ('done', 'cancelled')),
		lead(min("at")) OVER (PARTITION BY "job_id" ORDER BY "assignment")
	)
FROM "job_events" GROUP BY "shop_id", "job_id", "assignment", "assignee_id";--> statement-breakpoint
UPDATE "shifts" SET "outdated" = 'visits' WHERE "outdated" IS NULL AND NOT "pings_expired";
