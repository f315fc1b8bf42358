CREATE TABLE "hour_entries" (
	"id" uuid PRIMARY KEY NOT NULL,
	"shop_id" uuid NOT NULL,
	"staff_id" uuid NOT NULL,
	"day" date NOT NULL,
	"number" integer NOT NULL,
	"periods" json,
	"distance_m" integer,
	"reason" text NOT NULL,
	"basis" text NOT NULL,
	"by_staff_id" uuid NOT NULL,
	"at" timestamp (3) with time zone NOT NULL,
	"seen_at" timestamp (3) with time zone,
	CONSTRAINT "hour_entries_in_order" UNIQUE("shop_id","staff_id","day","number")
);
--> statement-breakpoint
ALTER TABLE "shifts" ADD COLUMN "time_zone" text NOT NULL DEFAULT 'UTC';--> statement-breakpoint
ALTER TABLE "shifts" ALTER COLUMN "time_zone" DROP DEFAULT;--> statement-breakpoint
UPDATE "shifts" SET "time_zone" = "shops"."time_zone" FROM "shops" WHERE "shops"."id" = "shifts"."shop_id";--> statement-breakpoint
ALTER TABLE "shifts" ADD COLUMN "received_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "shifts" ADD COLUMN "clock_unsure" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "shifts" ADD COLUMN "worked_until" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "shops" ADD COLUMN "week_start" text DEFAULT 'monday' NOT NULL;--> statement-breakpoint
ALTER TABLE "hour_entries" ADD CONSTRAINT "hour_entries_staff" FOREIGN KEY ("shop_id","staff_id") REFERENCES "public"."staff"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "hour_entries" ADD CONSTRAINT "hour_entries_author" FOREIGN KEY ("shop_id","by_staff_id") REFERENCES "public"."staff"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "shifts_by_end" ON "shifts" USING btree ("staff_id","ended_at","started_at");