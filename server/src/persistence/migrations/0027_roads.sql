CREATE TABLE "roads" (
	"region_id" integer NOT NULL,
	"batch" integer NOT NULL,
	"data" "bytea" NOT NULL,
	CONSTRAINT "roads_region_id_batch_pk" PRIMARY KEY("region_id","batch")
);
--> statement-breakpoint
CREATE TABLE "shop_paces" (
	"shop_id" uuid PRIMARY KEY NOT NULL,
	"median" double precision,
	"drives" integer NOT NULL
);
--> statement-breakpoint
ALTER TABLE "address_regions" ADD COLUMN "houses" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "address_regions" ADD COLUMN "streets" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "address_regions" ADD COLUMN "roads" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "shifts" ADD COLUMN "paces" real[];--> statement-breakpoint
ALTER TABLE "roads" ADD CONSTRAINT "roads_region_id_address_regions_id_fk" FOREIGN KEY ("region_id") REFERENCES "public"."address_regions"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "shop_paces" ADD CONSTRAINT "shop_paces_shop_id_shops_id_fk" FOREIGN KEY ("shop_id") REFERENCES "public"."shops"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "roads" ALTER "data" SET STORAGE EXTERNAL, ALTER "data" SET STATISTICS 0;--> statement-breakpoint
UPDATE "address_regions" SET ("houses", "streets") = (
	SELECT count(house_number), count(DISTINCT street) FROM "addresses" WHERE region_id = id);
