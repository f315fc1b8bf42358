ALTER TABLE "sessions" ALTER COLUMN "staff_id" DROP NOT NULL;--> statement-breakpoint
-- Sessions of deleted shops are kept, so that their phones can still be told. Hashes of e-mails go.
INSERT INTO "sessions" ("id", "refreshed_at", "ended")
SELECT "key"::uuid, "at", true FROM "farewells" WHERE length("key") = 36
ON CONFLICT DO NOTHING;--> statement-breakpoint
DROP TABLE "farewells" CASCADE;
