-- A ticket is now also found by its category, brand and model.
UPDATE "tickets" SET "search" = NULL;
