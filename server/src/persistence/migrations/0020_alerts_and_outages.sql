ALTER TABLE "notifications" ALTER COLUMN "ticket_id" DROP NOT NULL;--> statement-breakpoint
ALTER TABLE "staff" ADD COLUMN "alert_channel" text;--> statement-breakpoint
ALTER TABLE "installation" ADD COLUMN "alive_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "installation" ADD COLUMN "outage_from" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "installation" ADD COLUMN "outage_to" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "notifications" ADD COLUMN "staff_id" uuid;--> statement-breakpoint
ALTER TABLE "notifications" ADD COLUMN "episode" text;--> statement-breakpoint
ALTER TABLE "notifications" ADD CONSTRAINT "notifications_staff" FOREIGN KEY ("shop_id","staff_id") REFERENCES "public"."staff"("shop_id","id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "notifications" ADD CONSTRAINT "one_alert_per_episode" UNIQUE("staff_id","episode");