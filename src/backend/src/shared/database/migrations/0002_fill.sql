UPDATE "scans" SET "isbn13" = "record" -> 'scan' ->> 'isbn13' WHERE "record" IS NOT NULL;--> statement-breakpoint
-- A label that was loaded in two spellings, and used under one, is used.
UPDATE "labels" SET "taken" = true WHERE NOT "taken" AND upper(translate("tracking_number", '-_', '')) IN (
  SELECT upper(translate("tracking_number", '-_', '')) FROM "labels" WHERE "taken"
);--> statement-breakpoint
