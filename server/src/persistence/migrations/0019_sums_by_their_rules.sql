ALTER TABLE "shifts" ADD COLUMN "sum_rules" json;--> statement-breakpoint
ALTER TABLE "shifts" ADD COLUMN "outdated" text DEFAULT 'everything';--> statement-breakpoint
ALTER TABLE "shifts" ADD COLUMN "pings_expired" boolean DEFAULT false NOT NULL;--> statement-breakpoint
CREATE INDEX "outdated_shifts" ON "shifts" USING btree ("ended_at") WHERE "shifts"."outdated" is not null;--> statement-breakpoint
UPDATE "shifts" SET
  "sum_rules" = '{"distance":1,"timeOnSite":1}',
  "pings_expired" = ("sums" ->> 'final')::boolean,
  "outdated" = CASE
    WHEN ("sums" ->> 'final')::boolean THEN NULL
    WHEN ("sums" ->> 'pingCount')::integer >= "ping_count"
      AND ("sums" ->> 'endedAt')::numeric = round(extract(epoch FROM "ended_at") * 1000) THEN 'visits'
    ELSE 'everything'
  END
WHERE "sums" IS NOT NULL;
