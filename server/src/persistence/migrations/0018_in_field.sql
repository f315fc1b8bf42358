ALTER TABLE "staff" ADD COLUMN "in_field" boolean DEFAULT false NOT NULL;--> statement-breakpoint
UPDATE "staff" SET "in_field" = true WHERE "role" = 'technician' AND "active";
