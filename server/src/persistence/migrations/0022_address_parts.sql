ALTER TABLE "address_regions" ADD COLUMN "import_version" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "addresses" ADD COLUMN "neighbourhood" text;--> statement-breakpoint
ALTER TABLE "addresses" ADD COLUMN "other_names" text;--> statement-breakpoint
ALTER TABLE "addresses" ADD COLUMN "kind" text;--> statement-breakpoint
ALTER TABLE "addresses" ADD COLUMN "outline" "polygon";--> statement-breakpoint
ALTER TABLE "streets" ADD COLUMN "localities" text[] DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE "streets" ADD COLUMN "postcodes" text[] DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE "streets" ADD COLUMN "other_names" text;--> statement-breakpoint
ALTER TABLE "streets" ADD COLUMN "is_locality" boolean DEFAULT false NOT NULL;--> statement-breakpoint
CREATE INDEX "addresses_by_outline" ON "addresses" USING gist ("outline") WHERE "addresses"."outline" is not null;--> statement-breakpoint
ALTER TABLE "streets" DROP COLUMN "around";--> statement-breakpoint
UPDATE "streets" SET "localities" = found.localities, "postcodes" = found.postcodes
FROM (
	SELECT region_id, street, floor(lat * 50) AS north, floor(lng * 50) AS east,
		array_remove(array_agg(DISTINCT town) || array_agg(DISTINCT suburb), NULL) AS localities,
		array_remove(array_agg(DISTINCT postcode), NULL) AS postcodes
	FROM "addresses"
	WHERE house_number IS NOT NULL OR town IS NOT NULL
	GROUP BY 1, 2, 3, 4
) found
WHERE "streets"."region_id" = found.region_id AND "name" = street
	AND floor("lat" * 50) = north AND floor("lng" * 50) = east;
