ALTER TABLE "jobs" ADD COLUMN "approximate" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "jobs" ADD COLUMN "duration_min" integer DEFAULT 60 NOT NULL;