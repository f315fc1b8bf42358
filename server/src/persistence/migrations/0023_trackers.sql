CREATE TABLE "trackers" (
	"user_id" uuid PRIMARY KEY NOT NULL,
	"key_hash" text NOT NULL,
	"heard_at" timestamp (3) with time zone,
	CONSTRAINT "tracker_key" UNIQUE("key_hash")
);
--> statement-breakpoint
ALTER TABLE "pings" ADD COLUMN "from_tracker" boolean;--> statement-breakpoint
ALTER TABLE "shifts" ADD COLUMN "tracker_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "trackers" ADD CONSTRAINT "trackers_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;